// A wide answer is mostly aircraft that cannot matter. Passing them over must lose nothing.
import fc from "fast-check";
import { isFarOff } from "../../src/sky/farOff.js";
import { initialBearingDeg, pointAt, wrapBearing } from "../../src/sky/geometry.js";
import { LEARNING_RANGE_KM } from "../../src/sky/forecast/forecaster.js";
import { mayBeInbound } from "../../src/sky/nextPass.js";
import { START_TIME } from "../support/engineRig.js";
import { recordAt } from "../support/feedRecords.js";
import { flight, hexesOf, inSession, skyOf, started } from "./support.js";

const between = (min, max) => fc.integer({ min, max });
const far = { hex: "400001", bearingDeg: 0, groundKm: 120, heightM: 10_000, gs: 460 };

test("no aircraft that is learned from or may be inbound is far off, anywhere short of the poles", () => {
  const sites = fc.record({ lat: between(-85, 85), lon: fc.constantFrom(-180, -179.5, 0, 179.9) });
  const flights = fc.tuple(between(0, 359), between(1, 250), between(-25, 25), between(0, 700));
  fc.assert(
    fc.property(sites, flights, (site, [bearingDeg, rangeKm, offDeg, speedKt]) => {
      const point = pointAt(site, bearingDeg, rangeKm);
      const trackDeg = wrapBearing(initialBearingDeg(point, site) + offDeg);
      const track = { fix: { ...point, trackDeg, speedKt }, rangeKm };
      fc.pre(rangeKm <= LEARNING_RANGE_KM || mayBeInbound(track, site));
      expect(isFarOff(site, point, trackDeg, speedKt)).toBe(false);
    }),
    { numRuns: 2000 },
  );
});

test("a far aircraft is taken in once it turns this way, and kept when it turns away again", async () => {
  const rig = await started({ sky: [recordAt({ ...far, track: 90 })] });
  expect(rig.engine.find(far.hex)).toBeNull();
  rig.sky = skyOf(flight({ ...far, track: 180 }));
  expect((await rig.run(10)).coming.map(({ hex }) => hex)).toEqual([far.hex]);
  rig.sky = [recordAt({ ...far, groundKm: 117, track: 90 })];
  await rig.run(30);
  expect(rig.engine.find(far.hex).trackDeg).toBeCloseTo(90, 0);
});

test("a repeated answer stays a repeat when one of its far aircraft is no longer tracked", async () => {
  const rig = await started({ sky: [recordAt({ ...far, track: 180, seen_pos: 45 })] });
  rig.sky = {
    ac: [recordAt(), recordAt({ ...far, track: 90, seen_pos: 50 })],
    now: START_TIME + 1,
  };
  const { status, diagnostics } = await rig.run(50);
  expect(rig.engine.find(far.hex)).toBeNull();
  expect([status, diagnostics.isFeedStuck]).toEqual(["stale", true]);
});

test("in a session a poll makes one snapshot, in which a newcomer already has its names", async () => {
  const rig = await inSession({ sky: [recordAt()] });
  rig.sky = [recordAt(), recordAt({ hex: "400002", t: "A388", groundKm: 5 })];
  const snapshots = [];
  rig.engine.subscribe((snapshot) => snapshots.push(snapshot));
  rig.clock.advance(5000);
  await rig.step();
  expect(snapshots.map(hexesOf)).toEqual([["4ca7b5", "400002"]]);
  expect(snapshots[0].aircraft[1]).toMatchObject({
    identity: { typeName: expect.stringContaining("A380") },
    history: { isNewType: true },
  });
});

test("an answer that comes after the location is lost is no failure of the feed", async () => {
  const rig = await started({ sky: [recordAt()] });
  rig.sky = () => {
    rig.engine.setObserver(null);
    return [recordAt({ hex: "400002" })];
  };
  const { diagnostics } = await rig.run(5);
  expect(diagnostics).toMatchObject({ errorCount: 0, lastError: null, lastProblem: null });
});
