// How aircraft move between polls, and which one is tracked.
import { groundDistanceKm, pointAt, RADIANS, wrapBearing } from "../../src/sky/geometry.js";
import { KNOT_KM_S } from "../../src/sky/motion.js";
import { createEngineRig } from "../support/engineRig.js";
import { recordAt } from "../support/feedRecords.js";
import { flight, hexesOf, skyOf } from "./support.js";

const eastbound = flight({ bearingDeg: 270, groundKm: 4, gs: 200, track: 90, heightM: 1000 });

/** A standard turn of 3° a second at 120 kt, around the observer. */
function circling(second) {
  const bearingDeg = 3 * second;
  const groundKm = (120 * KNOT_KM_S) / (3 * RADIANS);
  return recordAt({ bearingDeg, groundKm, gs: 120, track: wrapBearing(bearingDeg + 90) });
}

async function aircraftAfter(seconds, sky, options) {
  const rig = await createEngineRig({ sky });
  await rig.step();
  return (await rig.run(seconds, options)).aircraft[0];
}

test("Acceptance check 4: tracking holds at 7.7 km against 8 km, and switches at 7.4 km", async () => {
  const atSlant = (hex, slantKm) =>
    recordAt({ hex, groundKm: slantKm * Math.cos(30 * RADIANS), elevationDeg: 30 });
  const rig = await createEngineRig({ sky: [atSlant("400001", 8)] });
  expect((await rig.step()).tracked.hex).toBe("400001");
  rig.sky = [atSlant("400001", 8), atSlant("400002", 7.7)];
  expect(hexesOf(await rig.run(5))).toEqual(["400002", "400001"]);
  expect(rig.snapshot().tracked.hex).toBe("400001");
  rig.sky = [atSlant("400001", 8), atSlant("400002", 7.4)];
  expect((await rig.run(5)).tracked.hex).toBe("400002");
});

test("a position is carried on from when it was measured, with its climb", async () => {
  const climbing = flight({ gs: 200, track: 90, alt_baro: 5000, baro_rate: 1200 });
  const shown = await aircraftAfter(4, (second) => [{ ...climbing(second - 3), seen_pos: 3 }]);
  expect(groundDistanceKm(shown, climbing(4))).toBeLessThan(0.002);
  expect(Math.abs(shown.altFt - 5080)).toBeLessThan(10);
  expect(shown).toMatchObject({ ageS: 7, isEstimate: false });
});

test("a turn is followed far better than by a straight line", async () => {
  const shown = await aircraftAfter(14, skyOf(circling));
  const straight = pointAt(circling(10), circling(10).track, 4 * 120 * KNOT_KM_S);
  const missKm = (point) => groundDistanceKm(point, circling(14));
  expect(missKm(shown)).toBeLessThan(missKm(straight) / 2);
});

test("a turn shows in the positions when the velocity is no longer heard", async () => {
  const unheard = (second) => ({ ...circling(second), track: circling(0).track });
  const shown = await aircraftAfter(14, skyOf(unheard));
  const straight = pointAt(circling(10), circling(0).track, 4 * 120 * KNOT_KM_S);
  const missKm = (point) => groundDistanceKm(point, circling(14));
  expect(missKm(shown)).toBeLessThan(missKm(straight) / 2);
});

test("a turn fades as the fix ages, and the aircraft goes at 60 s", async () => {
  const rig = await createEngineRig({ sky: (second) => (second <= 5 ? [circling(second)] : []) });
  await rig.step();
  const [early] = (await rig.run(55)).aircraft;
  const [late] = (await rig.run(9)).aircraft;
  expect(late).toMatchObject({ ageS: 59, isEstimate: true, watchable: true });
  expect(late.trackDeg).toBeCloseTo(early.trackDeg, 1);
  expect((await rig.run(1)).aircraft).toEqual([]);
  expect(rig.engine.find("4ca7b5")).toBeNull();
});

test("jitter in the time of fixes is smoothed out", async () => {
  const jitterS = (second) => (second % 10 === 0 ? 0.5 : -0.5);
  const sky = (second) => [{ ...eastbound(second - 1 + jitterS(second)), seen_pos: 1 }];
  const missKm = groundDistanceKm(await aircraftAfter(33, sky), eastbound(33));
  expect(missKm).toBeLessThan(0.25 * 200 * KNOT_KM_S);
});

test("an aircraft that is heard again before its velocity is keeps moving", async () => {
  const bare = (second) => ({ ...eastbound(second), gs: undefined, track: undefined });
  const sky = (second) => (second === 0 ? [eastbound(0)] : second < 90 ? [] : [bare(second)]);
  expect(groundDistanceKm(await aircraftAfter(94, sky), eastbound(94))).toBeLessThan(0.02);
});

test("a descent ends at the ground", async () => {
  const landing = recordAt({ heightM: 30, gs: 130, baro_rate: -800 });
  const shown = await aircraftAfter(30, (second) => (second === 0 ? [landing] : []));
  expect(shown.elevationDeg).toBeCloseTo(0, 0);
  expect(shown.altFt).toBeGreaterThanOrEqual(0);
});

test("an older fix never replaces a newer one", async () => {
  const sky = (second) => [second === 5 ? { ...eastbound(-20), seen_pos: 25 } : eastbound(second)];
  expect(groundDistanceKm(await aircraftAfter(6, sky), eastbound(6))).toBeLessThan(0.005);
});

test("a marker that has run ahead waits for its aircraft, and never goes back", async () => {
  const lateS = (second) => (second % 10 === 5 ? 3 : 0);
  const sky = (second) => [{ ...eastbound(second - 0.5 - lateS(second)), seen_pos: 0.5 }];
  const longitudes = [];
  const shown = await aircraftAfter(39, sky, {
    each: ({ aircraft }) => longitudes.push(aircraft[0].lon),
  });
  expect(longitudes.filter((lon, index) => lon <= longitudes[index - 1])).toEqual([]);
  expect(groundDistanceKm(shown, eastbound(36))).toBeLessThan(0.01);
});

test("the path runs through the aircraft, and the Finder's look is of this instant", async () => {
  const rig = await createEngineRig({ sky: skyOf(eastbound) });
  await rig.step();
  const [shown] = (await rig.run(12)).aircraft;
  const { trail, ahead } = rig.engine.pathOf(shown.hex);
  expect(trail).toHaveLength(4);
  expect(trail.at(-1)).toEqual({ lat: shown.lat, lon: shown.lon });
  expect(ahead[0]).toMatchObject({ inS: 0, elevationDeg: shown.elevationDeg });
  expect(groundDistanceKm(ahead.at(-1), eastbound(12 + ahead.at(-1).inS))).toBeLessThan(0.1);
  expect(shown.closestInS).toBeCloseTo(4 / (200 * KNOT_KM_S) - 12, 0);
  expect(shown.closingRateKmMin).toBeGreaterThan(5);

  rig.clock.advance(500);
  expect(rig.engine.find(shown.hex)).toBe(shown);
  expect(groundDistanceKm(rig.engine.lookAt(shown.hex), eastbound(12.5))).toBeLessThan(0.002);
  expect(rig.engine.pathOf("000000")).toEqual({ trail: [], ahead: [] });
});
