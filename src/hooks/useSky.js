// The engine's snapshot, for the screen that is in front.
import { NavigationContext } from "@react-navigation/native";
import { use, useCallback, useSyncExternalStore } from "react";
import { useWorld } from "./useRuntime.js";

const wholeSnapshot = (snapshot) => snapshot;

/**
 * `select` must return a part of the snapshot or a plain value, never a new object.
 * A screen that is covered stays still, and catches up when it returns.
 */
export function useSky(select = wholeSnapshot) {
  const { engine } = useWorld();
  const navigation = use(NavigationContext);
  const subscribe = useCallback(
    (notify) => {
      const stopEngine = engine.subscribe(() => (navigation?.isFocused() ?? true) && notify());
      const stopFocus = navigation?.addListener("focus", notify);
      return () => {
        stopEngine();
        stopFocus?.();
      };
    },
    [engine, navigation],
  );
  return useSyncExternalStore(subscribe, () => select(engine.getSnapshot()));
}
