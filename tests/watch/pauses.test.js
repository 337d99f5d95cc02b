// A driver can pause a step between its parts, and anything may happen in a pause.
import fc from "fast-check";
import { FOREGROUND_POLL_MS } from "../../src/config.js";
import { checkSettings } from "../../src/settings.js";
import { circlingTraffic } from "../support/circlingTraffic.js";
import { createEngineRig } from "../support/engineRig.js";
import { OBSERVER, recordAt } from "../support/feedRecords.js";
import { flight, hexesOf, inSession, skyOf, started } from "./support.js";

const sky = () => [recordAt({ hex: "400001" })];

test("a step gives the same sky with refreshes in its pauses", async () => {
  const plain = await createEngineRig({ sky });
  await plain.engine.step();
  const { engine } = await createEngineRig({ sky });
  const shown = [];
  async function pause() {
    engine.refresh();
    shown.push(hexesOf(engine.getSnapshot()));
  }
  await engine.step({ pause });
  expect([shown[0], shown.at(-1)]).toEqual([[], ["400001"]]);
  expect(hexesOf(engine.getSnapshot())).toEqual(hexesOf(plain.engine.getSnapshot()));
});

test("an answer for the old place is dropped if the observer jumps in a pause", async () => {
  const { engine } = await createEngineRig({ sky });
  const elsewhere = { ...OBSERVER, lat: OBSERVER.lat - 5 };
  await engine.step({ pause: async () => engine.setObserver(elsewhere) });
  const { diagnostics, home } = engine.getSnapshot();
  expect(diagnostics.lastRequest).toMatchObject({ lat: home.lat, lon: home.lon });
  expect(engine.find("400001")).toBeNull();
});

test("the path of a selected aircraft that has flown far off can be drawn in any pause", async () => {
  const leaving = flight({ hex: "400001", bearingDeg: 90, track: 90, groundKm: 80, gs: 450 });
  const { engine, clock } = await started({ sky: skyOf(leaving) });
  engine.follow("400001");
  const trailLengths = [];
  const pause = async () => void trailLengths.push(engine.pathOf("400001").trail.length);
  clock.advance(4 * FOREGROUND_POLL_MS);
  await engine.step({ pause });
  expect(engine.getSnapshot().diagnostics.lastProblem).toBeNull();
  expect(trailLengths.length).toBeGreaterThan(2);
  expect(Math.min(...trailLengths)).toBeGreaterThan(1);
});

describe("a crowded answer, which is taken in over several pauses", () => {
  const LAST_HEX = "400081";
  const READS = {
    nothing: () => {},
    path: (engine) => engine.pathOf(LAST_HEX),
    aim: (engine) => engine.lookAt(LAST_HEX),
    publish: (engine) => engine.publish(),
  };

  async function outcomeWith(pauseOf) {
    const crowd = (second) => circlingTraffic(130, second * 1000);
    const { engine, clock, logbook } = await inSession({ sky: crowd });
    for (let poll = 0; poll < 2; poll++) {
      clock.advance(FOREGROUND_POLL_MS);
      await engine.step({ pause: pauseOf?.(engine) });
      await engine.settled();
    }
    const { coming, passed, diagnostics } = engine.getSnapshot();
    const { items } = await logbook.detections.page();
    return {
      problem: diagnostics.lastProblem,
      passes: new Map([...coming, ...passed].map(({ id, closestKm }) => [id, closestKm])),
      detections: Object.fromEntries(items.map(({ hex, minDistanceKm }) => [hex, minDistanceKm])),
    };
  }

  test("gives the same passes and detections, whatever is read in between", async () => {
    const unpaused = await outcomeWith();
    expect(unpaused.problem).toBeNull();
    expect(unpaused.passes.size).toBeGreaterThan(50);
    const reads = fc.array(fc.constantFrom(...Object.keys(READS)), { minLength: 7, maxLength: 7 });
    await fc.assert(
      fc.asyncProperty(reads, async (names) => {
        const pauseOf = (engine) => {
          const left = [...names];
          return async () => READS[left.shift() ?? "nothing"](engine);
        };
        expect(await outcomeWith(pauseOf)).toEqual(unpaused);
      }),
      { seed: 7, numRuns: 12 },
    );
  });
});

test("nothing that a user or a timer does in a pause breaks the engine", async () => {
  const HEXES = ["400003", "400011", "4000f0", "4000f1"];
  const at = (northDeg) => ({ ...OBSERVER, lat: OBSERVER.lat + northDeg, altitudeM: null });
  const ACTS = {
    wait: ({ clock }) => clock.advance(FOREGROUND_POLL_MS),
    sleep: ({ clock }) => clock.advance(30 * FOREGROUND_POLL_MS),
    refresh: ({ engine }) => engine.refresh(),
    publish: ({ engine }) => engine.publish(),
    draw: ({ engine }) => HEXES.map((hex) => [engine.find(hex), engine.pathOf(hex)]),
    aim: ({ engine }) => HEXES.map(engine.lookAt),
    follow: ({ engine }) => HEXES.map(engine.follow),
    walk: ({ engine }) => engine.setObserver(at(0.006)),
    travel: ({ engine }) => engine.setObserver(at(0.3)),
    comeBack: ({ engine }) => engine.setObserver(at(0)),
    loseLocation: ({ engine }) => engine.setObserver(null),
    widen: ({ engine }) => engine.setSettings(checkSettings({ radiusKm: 50 })),
    narrow: ({ engine }) => engine.setSettings(checkSettings({ radiusKm: 10 })),
    start: ({ engine }) => engine.startSession(),
    stop: ({ engine }) => engine.stopSession(),
    forget: ({ engine }) => engine.forget(),
  };
  const others = skyOf(
    flight({ hex: "4000f0", bearingDeg: 90, track: 90, groundKm: 58, gs: 450 }),
    flight({ hex: "4000f1", bearingDeg: 90, track: 270, groundKm: 9, gs: 140, baro_rate: -700 }),
  );
  const mixedSky = (second) => [...circlingTraffic(20, second * 1000), ...others(second)];
  const acts = fc.array(fc.constantFrom(...Object.keys(ACTS)), { minLength: 40, maxLength: 40 });
  await fc.assert(
    fc.asyncProperty(acts, async (names) => {
      const rig = await started({ sky: mixedSky });
      const left = [...names];
      const problems = new Set();
      rig.engine.subscribe(({ diagnostics }) => problems.add(diagnostics.lastProblem));
      while (left.length > 0) {
        rig.clock.advance(FOREGROUND_POLL_MS);
        await rig.engine.step({ pause: async () => ACTS[left.shift() ?? "refresh"](rig) });
      }
      ACTS.comeBack(rig);
      ACTS.widen(rig);
      expect(hexesOf(await rig.run(6))).toEqual(expect.arrayContaining(HEXES.slice(0, 2)));
      expect([...problems]).toEqual([null]);
    }),
    { seed: 7, numRuns: 20 },
  );
});
