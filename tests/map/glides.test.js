// A gliding marker stays on its aircraft, and a slow one is seldom sent on its way again.
import fc from "fast-check";
import { nextGlide } from "../../src/components/map/glides.js";
import { along, gapBetween, ORIGIN } from "../../src/components/map/mapCamera.js";
import { KNOT_KM_S } from "../../src/sky/motion.js";

/** Flies for a minute, and slides the marker as the system would. */
function fly({ speedKt, kmPerPt, turnDegS = 0, jumpAtS = null }) {
  let offset = ORIGIN;
  let [glide, marker, from] = [null, ORIGIN, ORIGIN];
  const [gapsPt, glides] = [[], new Set()];
  for (let atS = 0; atS < 60; atS++) {
    const turnDeg = turnDegS * atS;
    if (atS === jumpAtS) offset = along(offset, 90, 30 * kmPerPt);
    gapsPt.push(gapBetween(marker, offset) / kmPerPt);
    const mark = { offset, turnDeg, aircraft: { groundSpeedKt: speedKt, trackDeg: turnDeg } };
    glide = nextGlide(mark, atS, kmPerPt, glide);
    expect(nextGlide(mark, atS, kmPerPt, glide)).toBe(glide);
    if (!glides.has(glide)) from = marker;
    glides.add(glide);
    const share = 1 - (glide.endsAtS - (atS + 1)) / glide.seconds;
    marker = {
      x: from.x + (glide.to.x - from.x) * share,
      y: from.y + (glide.to.y - from.y) * share,
    };
    offset = along(offset, turnDeg + turnDegS / 2, speedKt * KNOT_KM_S);
  }
  return { gapsPt, glideCount: glides.size };
}

test("at any speed and zoom, turning or not, the marker keeps within 1.5 pt of its aircraft", () => {
  const flights = fc.record({
    speedKt: fc.integer({ min: 40, max: 550 }),
    kmPerPt: fc.constantFrom(0.01, 0.04, 0.15, 0.3),
    turnDegS: fc.integer({ min: -3, max: 3 }),
  });
  fc.assert(
    fc.property(flights, (flight) => expect(Math.max(...fly(flight).gapsPt)).toBeLessThan(1.5)),
  );
});

test("an airliner on the whole chart needs a glide every few seconds, and close up one a second", () => {
  expect(fly({ speedKt: 250, kmPerPt: 0.15 }).glideCount).toBe(13);
  expect(fly({ speedKt: 250, kmPerPt: 0.01 }).glideCount).toBe(60);
});

test("a corrected position is reached in one second, however long the glide before it", () => {
  const { gapsPt } = fly({ speedKt: 250, kmPerPt: 0.15, jumpAtS: 23 });
  expect(gapsPt[23]).toBeCloseTo(30);
  expect(gapsPt[24]).toBeCloseTo(0);
});
