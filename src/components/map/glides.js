// Which aircraft move fast enough to be seen stepping, and where each glides to instead.
import { KNOT_KM_S } from "../../sky/motion.js";
import { along, gapBetween, isOnScreen } from "./mapCamera.js";

// A step of less than this each second is under a pixel.
const SLOWEST_GLIDE_PT_S = 0.3;
const MOST_GLIDING = 20;
// Starting a glide is its whole cost, so a slow marker takes several seconds over one this long.
const GLIDE_PT = 5;
const LONGEST_GLIDE_S = 5;
// The next snapshot is a second away, and a marker must not stand waiting for it.
const NEARLY_OVER_S = 0.5;
const MOST_ASTRAY_PT = 0.6;

const speedKmS = ({ aircraft: { groundSpeedKt, trackDeg } }) =>
  trackDeg === null ? 0 : (groundSpeedKt ?? 0) * KNOT_KM_S;

/** The marks that glide, by key. Those that matter most come first in `traffic`, and are kept. */
export function glidingMarksOf(traffic, view) {
  const glides = (mark) =>
    !mark.isDot && isOnScreen(view, mark) && speedKmS(mark) / view.kmPerPt >= SLOWEST_GLIDE_PT_S;
  const marks = traffic.isFrozen ? [] : traffic.marks.filter(glides).slice(0, MOST_GLIDING);
  return new Map(marks.map((mark) => [mark.key, mark]));
}

/**
 * `{ to, seconds, endsAtS }`: the offset to slide to from the time `atS`. It is the `last` glide while
 * that still leads where the aircraft is going. A marker that is astray gets back within a second.
 */
export function nextGlide(mark, atS, kmPerPt, last) {
  const offsetAfter = (seconds) => along(mark.offset, mark.turnDeg, speedKmS(mark) * seconds);
  const leftS = last?.endsAtS - atS;
  const isAstray =
    last === null || gapBetween(offsetAfter(leftS), last.to) > MOST_ASTRAY_PT * kmPerPt;
  const isOver = leftS <= NEARLY_OVER_S;
  if (!isAstray && !isOver) return last;
  const slowS = Math.min(LONGEST_GLIDE_S, Math.floor((GLIDE_PT * kmPerPt) / speedKmS(mark)));
  const seconds = isAstray ? 1 : Math.max(1, slowS);
  return { to: offsetAfter(seconds), seconds, endsAtS: atS + seconds };
}
