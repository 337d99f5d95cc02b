// What is pinned to the foot of the screen in front publishes its height, so that messages float
// clear of it.
import { BottomTabBarHeightContext } from "@react-navigation/bottom-tabs";
import { NavigationContext } from "@react-navigation/native";
import { use, useEffect, useState } from "react";
import { createStore } from "../../store.js";

/** `{ heightPt, isAboveTabs }`, or null. */
export const frontFooter = createStore(null);

/** Gives the `onLayout` for the pinned view. */
export function useKeptClear(isShown = true) {
  const navigation = use(NavigationContext);
  const isAboveTabs = use(BottomTabBarHeightContext) !== undefined;
  const [heightPt, setHeightPt] = useState(0);

  useEffect(() => {
    if (!isShown) return undefined;
    const footer = { heightPt, isAboveTabs };
    const show = () => frontFooter.set(footer);
    const hide = () => frontFooter.getSnapshot() === footer && frontFooter.set(null);
    if (navigation?.isFocused()) show();
    const undos = [navigation?.addListener("focus", show), navigation?.addListener("blur", hide)];
    return () => [...undos, hide].forEach((undo) => undo?.());
  }, [navigation, heightPt, isAboveTabs, isShown]);

  return (event) => setHeightPt(event.nativeEvent.layout.height);
}
