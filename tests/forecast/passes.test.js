// When and how close an aircraft is forecast to pass, and how sure that is said to be.
import { assert, constantFrom, integer, property, record } from "fast-check";
import { groundDistanceKm, initialBearingDeg, wrapSigned } from "../../src/sky/geometry.js";
import {
  createScene,
  flown,
  mirrored,
  missOf,
  RIGHT_RUNWAY_KM,
  roundTheCircuit,
  straightIn,
  takeOff,
} from "./support.js";

const JET = { headingDeg: 0, speedKt: 240, heightFt: 4000 };
const TRAINER = { headingDeg: 270, speedKt: 95, heightFt: 1500 };
const BEYOND_THE_BEND = { eastKm: 15, northKm: 0 };

/** North for two minutes, then east over `BEYOND_THE_BEND`, or west and away from it. */
const bend = (turnDeg = 90, start = JET) =>
  flown(start, [{ seconds: 120 }, { seconds: 40, turnDeg }, { seconds: 400 }], 0, -18);

function afterLeaders(paths, options) {
  const scene = createScene({ watcher: BEYOND_THE_BEND, hasAirport: false, ...options });
  paths.forEach((path, index) => scene.fly(path, { inS: 100 * index }));
  scene.run(100 * paths.length + 600);
  return scene;
}

function follower(scene, path, leadS, options) {
  const flight = scene.fly(path, options);
  scene.runUntil(flight.truth().closestAt, leadS);
  return flight;
}

describe("with nothing learned", () => {
  test("a level flight passes where the straight line says, and gets surer as it comes", () => {
    const scene = createScene({ watcher: { eastKm: 2, northKm: 20 }, hasAirport: false });
    const flight = follower(scene, flown(JET, [{ seconds: 400 }], 0, -15), 240);
    const certainties = new Set();
    scene.run(230, () => {
      certainties.add(flight.forecast().certainty);
      expect(missOf(flight).seconds).toBeLessThan(1);
      expect(missOf(flight).km).toBeLessThan(0.01);
    });
    expect([...certainties]).toEqual(["may", "about", "sure"]);
    expect(flight.forecast().bearingDeg).toBeCloseTo(270, 0);
    expect(flight.forecast().elevationDeg).toBeCloseTo(31.4, 0);
    scene.run(20);
    expect(flight.forecast()).toBeNull();
  });

  test("an airliner on an intercept is turned onto the final", () => {
    const scene = createScene();
    const path = roundTheCircuit().slice(185);
    const flight = scene.fly(path);
    scene.run(5);
    expect(scene.secondsUntil(flight.truth().closestAt)).toBeGreaterThan(180);
    expect(missOf(flight).seconds).toBeLessThan(15);
    expect(missOf(flight).km).toBeLessThan(RIGHT_RUNWAY_KM);
  });

  test.each([
    ["base leg", 165],
    ["turn onto it", 145],
  ])("an airliner on its %s is brought round to the final in a curve", (_name, second) => {
    const scene = createScene();
    scene.fly(straightIn());
    scene.run(400);
    const flight = scene.fly(roundTheCircuit().slice(second - 5));
    scene.run(10);
    expect(scene.secondsUntil(flight.truth().closestAt)).toBeGreaterThan(180);
    expect(missOf(flight).seconds).toBeLessThan(20);
    expect(missOf(flight).km).toBeLessThan(RIGHT_RUNWAY_KM);
    const path = flight.pathAhead();
    const bearings = path.slice(1).map((point, index) => initialBearingDeg(path[index], point));
    const turns = bearings
      .slice(1)
      .map((deg, index) => Math.abs(wrapSigned(deg - bearings[index])));
    expect(Math.max(...turns)).toBeLessThan(45);
  });

  test("an airliner that is coming down is expected to slow", () => {
    const scene = createScene({ watcher: { eastKm: 0, northKm: 40 }, hasAirport: false });
    const start = { headingDeg: 0, speedKt: 290, heightFt: 13_000 };
    const flight = scene.fly(flown(start, [{ seconds: 400, toKt: 210, toFt: 5000 }], 1, 0));
    scene.run(20);
    expect(missOf(flight).seconds).toBeLessThan(15);
  });

  test("a landing comes closest on the runway to a watcher beyond its far end", () => {
    const scene = createScene({ watcher: { eastKm: -4, northKm: 0 } });
    const flight = scene.fly(straightIn());
    scene.run(200);
    expect(flight.forecast().closestKm).toBeCloseTo(3.55, 1);
    expect(flight.forecast().elevationDeg).toBeCloseTo(0, 1);
    expect(flight.pathAhead().at(-1).heightM).toBeCloseTo(100, 0);
  });

  test("a jet that has just lifted off is expected to climb", () => {
    const scene = createScene({ watcher: { eastKm: -8, northKm: 0 } });
    const flight = scene.fly(takeOff());
    scene.run(45);
    expect(missOf(flight).km).toBeLessThan(0.25);
  });

  test("a light aircraft that is circling gets no distant countdown", () => {
    const scene = createScene({ hasAirport: false });
    const circles = flown(TRAINER, [{ seconds: 480, turnDeg: 1440 }], 18, 0);
    const flight = scene.fly(circles, { category: "A1" });
    scene.run(20);
    scene.run(90, () =>
      expect(scene.secondsUntil(flight.forecast()?.closestAt ?? 0)).toBeLessThan(90),
    );
  });

  test("a climbing light aircraft is expected to gain speed as it levels off", () => {
    const scene = createScene({ hasAirport: false });
    const legs = [{ seconds: 120, toFt: 2700 }, { seconds: 30, toKt: 105 }, { seconds: 300 }];
    const flight = scene.fly(flown({ ...TRAINER, speedKt: 80 }, legs, 19, 0), { category: "A1" });
    scene.run(30);
    // At its present speed it would come 40 s later.
    expect(missOf(flight).seconds).toBeLessThan(20);
  });

  test("a light aircraft at circuit height gets no distant countdown, but a higher one does", () => {
    const scene = createScene({ hasAirport: false });
    const [low, high] = [1000, 3000].map((heightFt) =>
      scene.fly(flown({ ...TRAINER, heightFt }, [{ seconds: 500 }], 24, 0), { category: "A1" }),
    );
    scene.runUntil(low.truth().closestAt, 300);
    expect(low.forecast()).toBeNull();
    expect(missOf(high).seconds).toBeLessThan(1);
    scene.runUntil(low.truth().closestAt, 180);
    expect(missOf(low).seconds).toBeLessThan(1);
  });

  test("a light aircraft keeps its countdown while it wanders, and loses it when it circles", () => {
    const scene = createScene({ hasAirport: false });
    const wander = [15, -30, 15].map((turnDeg) => ({ seconds: 10, turnDeg }));
    const legs = [{ seconds: 30 }, ...wander, { seconds: 240, turnDeg: 720 }];
    const flight = scene.fly(flown({ ...TRAINER, heightFt: 3000 }, legs, 24, 0), {
      category: "A1",
    });
    scene.run(60, () => expect(flight.forecast()).not.toBeNull());
    scene.run(30, flight.forecast);
    scene.run(120, () =>
      expect(scene.secondsUntil(flight.forecast()?.closestAt ?? 0)).toBeLessThan(90),
    );
  });
});

describe("after other aircraft", () => {
  test("one leader is enough to foresee a turn, which a line misses by miles", () => {
    expect(follower(afterLeaders([]), bend(), 180).forecast().closestKm).toBeGreaterThan(14);
    const flight = follower(afterLeaders([bend()]), bend(), 180);
    expect(missOf(flight).seconds).toBeLessThan(2);
    expect(missOf(flight).km).toBeLessThan(0.1);
  });

  test("it is sure only once several leaders agree", () => {
    const certaintyAfter = (count) =>
      follower(afterLeaders(Array(count).fill(bend())), bend(), 180).forecast().certainty;
    expect([1, 4].map(certaintyAfter)).toEqual(["about", "sure"]);
  });

  test("a slower follower is expected later", () => {
    const slow = flown(
      { ...JET, speedKt: 215 },
      [{ seconds: 134 }, { seconds: 45, turnDeg: 90, toKt: 225 }, { seconds: 400, toKt: 250 }],
      0,
      -18,
    );
    expect(missOf(follower(afterLeaders([bend(), bend()]), slow, 240)).seconds).toBeLessThan(6);
  });

  test("the way that most went wins, until the aircraft shows its own", () => {
    const scene = afterLeaders([bend(-90), bend(), bend(-90), bend(-90)]);
    const flight = follower(scene, bend(), 180);
    expect(flight.forecast()?.closestKm ?? Infinity).toBeGreaterThan(10);
    scene.runUntil(flight.truth().closestAt, 90);
    expect(missOf(flight).km).toBeLessThan(0.1);
  });

  test("leaders that were turned in at very different times give no countdown", () => {
    const turnedAfter = (seconds) =>
      flown(JET, [{ seconds }, { seconds: 80, turnDeg: 180 }, { seconds: 400 }], 8.7, 2);
    const scene = afterLeaders([20, 60, 100, 140].map(turnedAfter));
    const flight = scene.fly(turnedAfter(60));
    scene.run(15);
    expect(flight.forecast()).toBeNull();
    scene.run(110);
    expect(missOf(flight).seconds).toBeLessThan(5);
  });

  test("one leader does not say when a downwind leg will end, but two that agree do", () => {
    const forecastAfter = (count) => {
      const scene = createScene();
      for (let index = 0; index < count; index++) scene.fly(roundTheCircuit(), { inS: 90 * index });
      scene.run(700);
      return follower(scene, roundTheCircuit(), 330).forecast();
    };
    expect(forecastAfter(1)).toBeNull();
    expect(forecastAfter(2).closestKm).toBeLessThan(1);
  });

  test("a departure that lifts off earlier than its leaders follows them at once", () => {
    const departure = (eastKm) =>
      flown(
        { headingDeg: 270, speedKt: 160, heightFt: 20 },
        [
          { seconds: 30, toFt: 1200 },
          { seconds: 40, turnDeg: 90, toFt: 2800 },
          { seconds: 400, toFt: 9000 },
        ],
        eastKm,
        0,
      );
    const scene = afterLeaders([departure(-2), departure(-2)], {
      watcher: { eastKm: -6.5, northKm: 8 },
    });
    const flight = scene.fly(departure(-1.4));
    scene.run(5);
    expect(missOf(flight).km).toBeLessThan(0.5);
  });

  test("traffic at another height is not followed", () => {
    const scene = afterLeaders([bend(), bend()]);
    const flight = follower(scene, bend(90, { ...JET, heightFt: 12_000 }), 180);
    expect(flight.forecast().closestKm).toBeGreaterThan(14);
  });

  test("a leader that is still on its way lends its own forecast", () => {
    const scene = createScene();
    for (const inS of [0, 30]) scene.fly(roundTheCircuit(), { inS });
    const flight = scene.fly(roundTheCircuit(), { inS: 180 });
    scene.run(290);
    expect(scene.secondsUntil(flight.truth().closestAt)).toBeGreaterThan(240);
    expect(missOf(flight).seconds).toBeLessThan(20);
    expect(flight.pathAhead().at(-1).at).toBeGreaterThan(flight.forecast().closestAt);
  });

  test("paths to a runway are dropped once the airport has turned round", () => {
    const forecastAfter = (lastLanding) => {
      const scene = createScene();
      for (const inS of [0, 60]) scene.fly(roundTheCircuit(), { inS });
      scene.fly(lastLanding, { inS: 500 });
      scene.run(900);
      return follower(scene, roundTheCircuit(), 280).forecast();
    };
    expect(forecastAfter(straightIn()).closestKm).toBeLessThan(1);
    expect(forecastAfter(mirrored(straightIn()))).toBeNull();
  });

  test("the path ahead runs on in time, and through the closest point", () => {
    const flight = follower(afterLeaders([bend()]), bend(), 200);
    const [path, forecast] = [flight.pathAhead(), flight.forecast()];
    expect(path.filter(({ at }, index) => at <= path[index - 1]?.at)).toEqual([]);
    expect(groundDistanceKm(path[0], path[1])).toBeLessThan(1.3);
    const closest = path.reduce((one, other) => (other.groundKm < one.groundKm ? other : one));
    expect(closest.groundKm).toBeLessThan(forecast.groundKm + 0.7);
    expect(Math.abs(closest.at - forecast.closestAt)).toBeLessThan(6000);
  });

  test("a walk keeps what was learned, measured from the new site", () => {
    const scene = afterLeaders([bend()]);
    scene.standAt({ eastKm: 12, northKm: 2 });
    scene.forecaster.setSite(scene.site(), []);
    expect(missOf(follower(scene, bend(), 150)).km).toBeLessThan(0.1);
  });

  test.each([
    ["clearing", (scene) => scene.forecaster.clear()],
    ["three hours", (scene) => scene.run(3 * 3600)],
    [
      "a journey",
      (scene) => {
        scene.standAt({ eastKm: 100, northKm: 0 });
        scene.run(5);
        scene.standAt(BEYOND_THE_BEND);
      },
    ],
  ])("it is all forgotten after %s", (_name, forget) => {
    const scene = afterLeaders([bend()]);
    forget(scene);
    expect(follower(scene, bend(), 180).forecast().closestKm).toBeGreaterThan(14);
  });
});

test("a follower is foreseen round the circuit anywhere on Earth, through noise and slow polls", () => {
  const scenes = record({
    layout: record({
      lat: integer({ min: -85, max: 85 }),
      lon: constantFrom(-180, -122.4, 0, 179.95),
      headingDeg: integer({ min: 0, max: 359 }),
    }),
    elevationM: integer({ min: -10, max: 4000 }),
    pressureErrorM: integer({ min: -200, max: 200 }),
    noise: constantFrom(0, 0.5, 1),
    pollS: constantFrom(5, 15),
  });
  const isForeseen = property(scenes, (options) => {
    const scene = createScene(options);
    for (const inS of [0, 100, 200]) scene.fly(roundTheCircuit(), { inS });
    scene.run(600);
    const miss = missOf(follower(scene, roundTheCircuit(), 270));
    expect(miss.seconds).toBeLessThan(15);
    expect(miss.km).toBeLessThan(0.4);
  });
  assert(isForeseen, { numRuns: 60 });
});
