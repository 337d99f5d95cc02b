// Draws a large change a few parts at a time, so that touches and frames come in between. A deferred
// value is only rendered in slices: all that hangs on it is still mounted and laid out at once.
import { startTransition, useEffect, useLayoutEffect, useRef, useState } from "react";

/** The weight of a part that needs a turn to itself. A row of a list weighs 1. */
export const WHOLE_TURN = 4;

const waiting = new Set();
const drawing = new Set();
let load = 0;

function callNext() {
  for (const part of waiting) {
    if (load + part.weight > WHOLE_TURN) return;
    waiting.delete(part);
    drawing.add(part);
    load += part.weight;
    startTransition(part.draw);
  }
}

/** Gives the way to leave, which lets the next parts in. */
function queueUp(part) {
  waiting.add(part);
  callNext();
  return () => {
    waiting.delete(part);
    if (drawing.delete(part)) load -= part.weight;
    callNext();
  };
}

/**
 * Follows `value`, catching up with it in its turn. It starts from `first`, and catches up at once
 * where `isUrgent(drawn)` says that what is drawn will not do.
 */
export function useInTurn(value, { first = value, weight = WHOLE_TURN, isUrgent } = {}) {
  const [drawn, setDrawn] = useState(first);
  const isOverdue = drawn !== value && Boolean(isUrgent?.(drawn));
  if (isOverdue) setDrawn(value);

  // A part keeps its position in the queue while its value changes.
  const latest = useRef(value);
  useLayoutEffect(() => {
    latest.current = value;
  });
  const isBehind = drawn !== value;
  useEffect(
    () => (isBehind ? queueUp({ weight, draw: () => setDrawn(latest.current) }) : undefined),
    [isBehind, drawn, weight],
  );
  return isOverdue ? value : drawn;
}
