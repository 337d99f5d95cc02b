// How fast aircraft fly on their way to a runway. Wind, elevation and local habit all change that,
// so each runway learns it from the airliners that land there.
import { KNOT_KM_S } from "../motion.js";
import { lengthOf } from "./flatMap.js";
import { STRIDE, VX, VY, X, Y } from "./path.js";

const MARK_KM = 5;
// At each mark from the threshold: slowed to about 185 kt by 10 nm, and 160 kt by 6 nm.
const AIRLINER_KT = [142, 142, 158, 174, 190, 206, 222, 238, 250, 260];
const LIGHT = { finalKt: 70, steadyWithinKm: 1, ktPerKm: 6 };
// The usual speeds count as this many landings, and the mean is over about the last so many.
const ASSUMED_LANDINGS = 1;
const REMEMBERED_LANDINGS = 8;

/** @typedef {{ speed: number, landings: number }[]} ApproachSpeeds One for each mark, in km/s */

/** @returns {ApproachSpeeds} */
export const newApproachSpeeds = () =>
  AIRLINER_KT.map((kt) => ({ speed: kt * KNOT_KM_S, landings: ASSUMED_LANDINGS }));

/** The usual ground speed of a flight like this one, with `toGoKm` left to the threshold. */
export function usualSpeed({ isLight }, { speeds }, toGoKm) {
  if (isLight) {
    return (LIGHT.finalKt + LIGHT.ktPerKm * Math.max(0, toGoKm - LIGHT.steadyWithinKm)) * KNOT_KM_S;
  }
  const marks = Math.max(0, toGoKm / MARK_KM);
  const index = Math.floor(marks);
  if (index >= speeds.length - 1) return speeds[speeds.length - 1].speed;
  return speeds[index].speed + (speeds[index + 1].speed - speeds[index].speed) * (marks - index);
}

/** Takes in the path of an airliner that has landed. */
export function learnSpeeds(runway, { points }) {
  let { x, y } = runway;
  let toGoKm = 0;
  let next = 0;
  for (let index = points.length - STRIDE; index >= 0; index -= STRIDE) {
    toGoKm += lengthOf(points[index + X] - x, points[index + Y] - y);
    x = points[index + X];
    y = points[index + Y];
    if (toGoKm < next * MARK_KM) continue;
    const mark = runway.speeds[next++];
    mark.landings = Math.min(REMEMBERED_LANDINGS, mark.landings + 1);
    mark.speed += (lengthOf(points[index + VX], points[index + VY]) - mark.speed) / mark.landings;
    if (next === runway.speeds.length) return;
  }
}
