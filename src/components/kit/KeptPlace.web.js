// In a browser a covered screen has no size. A FlashList would measure its rows as zero high, draw
// them all and lose its place, so it is paused until the screen is in front again.
import { useIsFocused } from "@react-navigation/native";
import { Activity, useEffect, useState } from "react";

export function KeptPlace({ children }) {
  const isFocused = useIsFocused();
  // A paused FlashList reads past the end of data that has shrunk, so it keeps its old props
  // until its own effects have woken it.
  const [isAwake, setIsAwake] = useState(true);
  // eslint-disable-next-line react-hooks/set-state-in-effect -- It has to follow the list's effects.
  useEffect(() => setIsAwake(isFocused), [isFocused]);
  const [held, setHeld] = useState(children);
  if (isFocused && isAwake && held !== children) setHeld(children);

  return <Activity mode={isFocused ? "visible" : "hidden"}>{held}</Activity>;
}
