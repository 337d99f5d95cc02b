// The landing order, and the runways in use.
import { assert, constantFrom, integer, property, record } from "fast-check";
import {
  createScene,
  flown,
  mirrored,
  RIGHT_RUNWAY_KM,
  roundTheCircuit,
  straightIn,
  takeOff,
} from "./support.js";

const usesOf = (scene) =>
  scene
    .runwaysInUse()
    .map(({ runway, isLanding, isDeparting }) =>
      [runway, isLanding && "landing", isDeparting && "departing"].filter(Boolean).join(" "),
    );

test("aircraft are listed in landing order from their first fix, and leave at the threshold", () => {
  const scene = createScene();
  const second = scene.fly(straightIn());
  const first = scene.fly(straightIn({ northKm: RIGHT_RUNWAY_KM }).slice(200));
  scene.run(5);
  expect(scene.arrivals()).toMatchObject([
    { hex: first.hex, runway: "27R", airport: { icao: "XTST", iata: "TST", name: "Test Field" } },
    { hex: second.hex, runway: "27L" },
  ]);
  scene.runUntil(first.thresholdAt, -1);
  expect(scene.arrivals().map(({ hex }) => hex)).toEqual([second.hex]);
});

test("it is either of two close runways until it is clear", () => {
  const scene = createScene();
  const flight = scene.fly(straightIn({ northKm: RIGHT_RUNWAY_KM }));
  const said = new Set();
  scene.run(300, () => said.add(flight.arrival().runways.join(" or ")));
  expect([...said]).toEqual(["27L or 27R", "27R"]);
});

test("an aircraft on the downwind leg is listed once another has shown the way", () => {
  const scene = createScene();
  const leader = scene.fly(roundTheCircuit());
  scene.run(100);
  expect(leader.arrival()).toBeUndefined();
  scene.run(400);
  const flight = scene.fly(roundTheCircuit());
  scene.run(100);
  expect(Math.abs(flight.arrival().etaS - scene.secondsUntil(flight.thresholdAt))).toBeLessThan(5);
});

test.each([5, 15])("a go-around leaves the queue, at a poll of %i s", (pollS) => {
  const scene = createScene({ pollS });
  scene.fly(straightIn());
  scene.run(360);
  const ending = [
    { seconds: 120, toKt: 140, toFt: 630 },
    { seconds: 120, toKt: 190, toFt: 4000 },
  ];
  const flight = scene.fly(straightIn({ ending }));
  scene.run(270);
  expect(flight.arrival()).toBeDefined();
  scene.run(15);
  scene.run(90, () => expect(flight.arrival()).toBeUndefined());
});

test("an aircraft that falls silent is gone at 60 s", () => {
  const scene = createScene();
  const flight = scene.fly(straightIn().slice(0, 102));
  scene.run(155);
  expect(flight.arrival()).toBeDefined();
  scene.run(5);
  expect(flight.arrival()).toBeUndefined();
});

test.each([
  ["flies level along the centre line", { headingDeg: 270, heightFt: 3000 }, {}, 20, 0],
  ["climbs along it", { headingDeg: 270, heightFt: 1500 }, { toFt: 6000 }, 20, 0],
  ["comes down far above it", { headingDeg: 270, heightFt: 12_000 }, { toFt: 7000 }, 20, 0],
  ["comes down well beside it", { headingDeg: 270, heightFt: 3500 }, { toFt: 500 }, 20, 9],
])("an aircraft that %s is not an arrival", (_name, start, leg, eastKm, northKm) => {
  const scene = createScene();
  scene.fly(flown({ speedKt: 170, ...start }, [{ seconds: 260, ...leg }], eastKm, northKm));
  scene.run(260, () => expect(scene.arrivals()).toEqual([]));
  expect(scene.runwaysInUse()).toEqual([]);
});

test("a light aircraft is listed on its short final", () => {
  const scene = createScene();
  const start = { headingDeg: 270, speedKt: 75, heightFt: 700 };
  const path = flown(start, [{ seconds: 90, toKt: 65, toFt: 0 }], 3, 0);
  const flight = scene.fly(path, { category: "A1" });
  scene.run(10);
  expect(flight.arrival().runway).toBe("27L");
  expect(Math.abs(flight.arrival().etaS - scene.secondsUntil(flight.thresholdAt))).toBeLessThan(8);
});

test("an airport over 15 km away has no landing order, though its approach is foreseen", () => {
  const scene = createScene({ watcher: { eastKm: 16, northKm: 0 } });
  const flight = scene.fly(straightIn());
  scene.run(20);
  expect(scene.forecaster.nearestRunwayKm()).toBeCloseTo(16, 1);
  expect(scene.arrivals()).toEqual([]);
  expect(flight.forecast().certainty).toBe("sure");
});

test("the runways in use follow the traffic, and lapse without it", () => {
  const scene = createScene();
  scene.fly(straightIn());
  scene.fly(takeOff(RIGHT_RUNWAY_KM));
  scene.run(400);
  const inUse = scene.runwaysInUse();
  expect(usesOf(scene)).toEqual(["27L landing", "27R departing"]);
  expect(inUse[0].headingDeg).toBeCloseTo(270, 0);
  scene.forecaster.setSite(scene.site(), scene.airports);
  scene.run(60);
  expect(scene.runwaysInUse()).toBe(inUse);

  scene.fly(mirrored(straightIn()));
  scene.run(400);
  expect(usesOf(scene)).toEqual(["09R landing"]);
  scene.run(20 * 60);
  expect(usesOf(scene)).toEqual([]);
});

test("an aircraft that is lost on short final has landed, and leads others to the runway", () => {
  const scene = createScene({ watcher: { eastKm: 0, northKm: 1 } });
  for (const inS of [0, 60]) scene.fly(roundTheCircuit().slice(0, -60), { inS });
  scene.run(600);
  expect(usesOf(scene)).toEqual(["27L landing"]);
  const flight = scene.fly(roundTheCircuit());
  scene.run(100);
  expect(flight.forecast().closestKm).toBeCloseTo(1, 1);
});

test("a runway learns how fast its arrivals fly, as in a headwind", () => {
  const intoWind = flown(
    { headingDeg: 270, speedKt: 165, heightFt: 4400 },
    [
      { seconds: 150, toKt: 120, toFt: 2500 },
      { seconds: 260, toKt: 105, toFt: 0 },
    ],
    25.6,
    0,
  );
  // It comes in from the side, so it can follow none of them.
  const etaAfter = (landing) => {
    const scene = createScene();
    for (const inS of [0, 100, 200, 300]) scene.fly(landing, { inS });
    scene.run(800);
    const flight = scene.fly(roundTheCircuit().slice(165));
    scene.run(10);
    return flight.arrival().etaS;
  };
  expect(etaAfter(intoWind)).toBeGreaterThan(etaAfter(straightIn()) + 30);
});

test("a first landing is timed and given its runway anywhere, through noise and wrong pressure", () => {
  const scenes = record({
    layout: record({
      lat: integer({ min: -85, max: 85 }),
      lon: constantFrom(-180, 0, 151.2, 179.95),
      headingDeg: integer({ min: 0, max: 359 }),
    }),
    elevationM: integer({ min: -10, max: 4000 }),
    pressureErrorM: integer({ min: -200, max: 200 }),
    noise: constantFrom(0, 0.5, 1),
    pollS: constantFrom(5, 15),
  });
  const isListed = property(scenes, constantFrom("27L", "27R"), (options, runway) => {
    const scene = createScene(options);
    const flight = scene.fly(straightIn({ northKm: runway === "27L" ? 0 : RIGHT_RUNWAY_KM }));
    scene.runUntil(flight.thresholdAt, 120);
    const lateS = flight.arrival().etaS - scene.secondsUntil(flight.thresholdAt);
    expect(Math.abs(lateS)).toBeLessThan(12);
    scene.run(60);
    expect(flight.arrival().runway).toBe(runway);
  });
  assert(isListed, { numRuns: 100 });
});
