import * as check from "fast-check";
import { countLayers } from "../../src/components/map/clusterCounts.js";
import { boxAround, overlaps } from "../../src/components/map/lettering.js";
import { aircraftPath } from "../../src/components/map/markerShapes.js";
import { aircraftOnMap, pickAt } from "../../src/components/map/trafficScene.js";
import { darkPalette } from "../../src/theme.js";
import { pointAt } from "../../src/sky/geometry.js";
import {
  along,
  CLOSEST_KM_PER_PT,
  fitCamera,
  gapBetween,
} from "../../src/components/map/mapCamera.js";
import { aircraftAt, chartOf, HOME, SIZE, trafficOf, wordsOf } from "./support.js";

const keysOf = (items) => items.map(({ key }) => key).sort();
const membersOf = ({ clusters }) => clusters.map(({ members }) => keysOf(members)).sort();
const huddle = (count, fields) =>
  Array.from({ length: count }, (_, index) => aircraftAt(`a${index}`, 90, 10 + index / 10, fields));
const skies = check
  .array(check.tuple(check.nat(359), check.nat(250)), { minLength: 3, maxLength: 150, size: "max" })
  .map((spots) => spots.map(([turn, range], index) => aircraftAt(`${index}`, turn, range / 10)));

test.each([HOME, { lat: -16.7, lon: 179.99 }, { lat: 89.95, lon: 0 }])(
  "an aircraft 10 km to the east of %j is drawn to the right",
  (home) => {
    const { marks } = trafficOf([aircraftAt("a", 90, 10, { home })], {
      chart: chartOf({ origin: home }),
    });
    expect(marks[0].x).toBeCloseTo(240);
    expect(marks[0].y).toBeCloseTo(200);
  },
);

test("an icon has its class's shape, and its nose points along the track", () => {
  const [glider, unknown] = trafficOf([
    aircraftAt("a", 0, 0, { identity: { shape: "glider" }, trackDeg: 90 }),
    aircraftAt("b", 0, 20, { trackDeg: null }),
  ]).marks;
  expect([glider.shape, unknown.shape]).toEqual(["glider", "trackless"]);
  expect(aircraftPath(glider)).toMatch(/^M184\.\d 200l/);
  expect(aircraftPath({ ...glider, turnDeg: 180 })).toMatch(/^M180 204\.\dl/);
});

test("each state has its own look, and a frozen sky has no colour and no future", () => {
  const aircraft = [
    aircraftAt("tracked", 0, 20),
    aircraftAt("emergency", 70, 20, { emergencyKind: "nordo" }),
    aircraftAt("plain", 140, 20),
    aircraftAt("estimate", 210, 20, { isEstimate: true }),
    aircraftAt("ground", 280, 20, { group: "ground", altFt: "ground" }),
  ];
  const path = { trail: [HOME, aircraft[0]], ahead: [aircraft[0], pointAt(HOME, 0, 25)] };
  const live = trafficOf(aircraft, { nearest: aircraft[0], path });
  expect(live.marks.map(({ look }) => look)).toEqual([
    "tracked-middle",
    "emergency",
    "plain-middle",
    "estimate",
    "ground",
  ]);
  expect(wordsOf(live.labels)).toEqual(expect.arrayContaining(["Radio failure", "~1,520 m"]));
  expect(live.ahead[1].y).toBeCloseTo(50);

  const frozen = trafficOf(aircraft, { nearest: aircraft[0], path, sky: { isFrozen: true } });
  expect(new Set(frozen.marks.map(({ look }) => look))).toEqual(new Set(["estimate", "ground"]));
  expect([frozen.trail.length, frozen.ahead.length]).toEqual([2, 0]);
});

test("a cluster's count is drawn about its middle, unless a label lies over it", () => {
  const digitsOf = (traffic) => countLayers(traffic, darkPalette)[0].d.split("M").slice(1);
  const [twelve, twentyOne] = [12, 21].map((count) => trafficOf(huddle(count)));
  const [one, two] = digitsOf(twelve).map((digit) => digit.split(/m(.*)/));
  expect(digitsOf(twentyOne).map((digit) => digit.split(/m(.*)/)[1])).toEqual([two[1], one[1]]);
  expect(one[1]).not.toBe(two[1]);
  const [cluster] = twelve.clusters;
  expect((parseFloat(one[0]) + parseFloat(two[0])) / 2).toBeCloseTo(cluster.x, 0);

  const withLabelAt = (eastPt) => ({
    ...twelve,
    labels: [{ box: boxAround(along(cluster, 90, eastPt), 10) }],
  });
  expect([14, 20].map((eastPt) => digitsOf(withLabelAt(eastPt)).length)).toEqual([0, 2]);
});

test("three aircraft together are a cluster, two are not, and none is at the closest zoom", () => {
  expect(membersOf(trafficOf(huddle(3)))).toEqual([["a0", "a1", "a2"]]);
  expect(trafficOf(huddle(2)).clusters).toEqual([]);
  const chart = chartOf({ camera: { x: 10, y: 0, kmPerPt: CLOSEST_KM_PER_PT } });
  const stacked = ["a", "b", "c"].map((hex) => aircraftAt(hex, 90, 10));
  expect(keysOf(trafficOf(stacked, { chart }).marks)).toEqual(["a", "b", "c"]);
});

test("height shows in the look, measured from the observer and not from the sea", () => {
  const lookAt = (elevationDeg, altFt) =>
    trafficOf([aircraftAt("a", 0, 10, { distanceKm: 15, elevationDeg, altFt })]).marks[0].look;
  expect([lookAt(2, 7000), lookAt(15, 18_000), lookAt(45, 37_000), lookAt(null, 500)]).toEqual([
    "plain-low",
    "plain-middle",
    "plain-high",
    "plain-low",
  ]);
});

test("parked aircraft are dots that gather only each other, and a tap prefers one in the air", () => {
  const traffic = trafficOf([...huddle(20, { group: "ground" }), aircraftAt("landing", 90, 11)]);
  expect(traffic.clusters.map(({ isDot, members }) => [isDot, members.length])).toEqual([
    [true, 20],
  ]);
  expect(keysOf(traffic.labels)).toEqual(["landing"]);
  expect(pickAt(traffic, { x: 244, y: 200 }).key).toBe("landing");
});

test("arrivals, wanted aircraft and new types stay out of a cluster, and needs are marked", () => {
  const [landing, wanted, newType, newTail, ...others] = huddle(7);
  wanted.history = { isWanted: true };
  newType.history = { isNewType: true };
  newTail.history = { isNewTail: true };
  const aircraft = [landing, wanted, newType, newTail, ...others];
  const { marks, labels } = trafficOf(aircraft, { sky: { arrivals: [{ hex: landing.hex }] } });
  expect(marks.map(({ key, glow }) => [key, glow])).toEqual([
    ["a1", "accent"],
    ["a0", null],
    ["a2", "positive"],
  ]);
  expect(wordsOf(labels)).toEqual(expect.arrayContaining(["★ BAWA1", "Wanted"]));
  expect(trafficOf([newTail]).marks[0].look).toBe("needed-middle");

  const allNew = huddle(20, { history: { isNewType: true } });
  expect(keysOf(trafficOf(allNew).marks.filter(({ glow }) => glow))).toEqual(["a0", "a1", "a2"]);

  const toEmptyLog = { ...newType, history: { isNewType: true, isLogEmpty: true } };
  expect(trafficOf([toEmptyLog]).marks[0]).toMatchObject({ glow: null, look: "plain-middle" });
});

test("registrations lead when the user has asked for that", () => {
  const aircraft = [aircraftAt("a", 0, 10, { registration: "G-EUUA" })];
  expect(wordsOf(trafficOf(aircraft).labels)[0]).toBe("BAWA");
  expect(wordsOf(trafficOf(aircraft, { leadsWithRegistration: true }).labels)[0]).toBe("G-EUUA");
});

test("the selected aircraft's label is off its path at every heading, and a tap on it selects", () => {
  for (let trackDeg = 0; trackDeg < 360; trackDeg += 15) {
    const aircraft = aircraftAt("a", 0, 8, { trackDeg });
    const out = (km) => ({ ...pointAt(aircraft, trackDeg, km), inS: km * 10 });
    const path = { trail: [out(-20), aircraft], ahead: [out(0), out(20)] };
    const traffic = trafficOf([aircraft], { selectedHex: "a", path, pass: { etaS: 50 } });
    const [{ box }] = traffic.labels;
    const onPath = Array.from({ length: 41 }, (_, at) =>
      along(traffic.selected, trackDeg, 5 * at - 100),
    );
    expect(onPath.filter((point) => overlaps(box, boxAround(point, 0)))).toEqual([]);
    expect(pickAt(traffic, { x: box.right - 1, y: box.top + 1 }).key).toBe("a");
    expect(gapBetween(traffic.closestPoint, along(traffic.selected, trackDeg, 30))).toBeLessThan(
      0.5,
    );
  }
});

test("each aircraft is drawn once, and the selected, tracked and emergency ones by name", () => {
  check.assert(
    check.property(skies, ([selected, tracked, third, ...others]) => {
      const aircraft = [...others, selected, tracked, { ...third, emergencyKind: "general" }];
      const { marks, clusters, labels } = trafficOf(aircraft, {
        selectedHex: "0",
        nearest: tracked,
      });
      const drawn = [...marks, ...clusters.flatMap(({ members }) => members)];
      expect(keysOf(drawn)).toEqual(aircraft.map(({ hex }) => hex).sort());
      expect(keysOf(marks)).toEqual(expect.arrayContaining(["0", "1", "2"]));
      expect(keysOf(labels)).toEqual(expect.arrayContaining(["0", "1", "2"]));
    }),
    { numRuns: 40 },
  );
});

test("clusters do not change with the order of the aircraft, or with a pan", () => {
  const panned = chartOf({ camera: { ...fitCamera(25, SIZE), x: 7, y: -4 } });
  check.assert(
    check.property(skies, (sky) => {
      // Those close by are kept apart, nearest first.
      const aircraft = sky.filter(({ distanceKm }) => distanceKm > 3);
      const later = trafficOf([...aircraft].reverse(), { chart: panned });
      expect(membersOf(later)).toEqual(membersOf(trafficOf(aircraft)));
    }),
    { numRuns: 40 },
  );
});

test("labels keep off each other, the markers and the controls", () => {
  const covered = [{ left: 250, top: 250, right: 360, bottom: 400 }];
  check.assert(
    check.property(skies, (aircraft) => {
      const traffic = trafficOf(aircraft, { chart: chartOf({ covered }) });
      const boxes = [...traffic.labels, ...traffic.chartLabels].map(({ box }) => box);
      const markers = [...traffic.marks, ...traffic.clusters].map(({ x, y }) => ({
        left: x - 6,
        top: y - 6,
        right: x + 6,
        bottom: y + 6,
      }));
      const all = [...boxes, ...markers, ...covered];
      const colliding = boxes.filter((box) => all.some((one) => one !== box && overlaps(one, box)));
      expect(colliding).toEqual([]);
    }),
    { numRuns: 40 },
  );
});

test("a label that has made way does not hop back", () => {
  const alone = [aircraftAt("a", 0, 10)];
  const previous = trafficOf([...alone, aircraftAt("b", 27, 11.2)]);
  expect(previous.labels[0].side).not.toEqual(trafficOf(alone).labels[0].side);
  expect(trafficOf(alone, { previous }).labels[0].side).toEqual(previous.labels[0].side);
});

test("an airport's code steps aside for an aircraft", () => {
  const airport = {
    code: "HUB",
    icao: "XHUB",
    size: "large",
    ...pointAt(HOME, 0, 15),
    runways: [],
  };
  const chart = chartOf({ airports: [airport] });
  const codeBox = (aircraft) =>
    trafficOf(aircraft, { chart }).chartLabels.find(({ lines }) => lines[0].text === "HUB").box;
  expect(codeBox([]).top).toBeGreaterThan(110);
  expect(overlaps(codeBox([aircraftAt("a", 0, 11)]), codeBox([]))).toBe(false);
});

test("the aircraft that the cards speak of are on the map whatever the filters", () => {
  const [listed, tracked, coming] = [10, 15, 27].map((km) => aircraftAt(`k${km}`, km * 9, km));
  expect(aircraftOnMap([listed], [tracked, coming])).toEqual([listed, tracked, coming]);
  expect(aircraftOnMap([tracked], [tracked, null])).toEqual([tracked]);
  const nextPass = { aircraft: coming };
  expect(wordsOf(trafficOf([coming], { nextPass }).labels)).toContain("Next pass");
});

test("a tap means the nearest marker within a thumb's reach", () => {
  const traffic = {
    ...trafficOf([aircraftAt("near", 90, 10), aircraftAt("far", 90, 15)]),
    labels: [],
  };
  expect(pickAt(traffic, { x: 252, y: 215 }).key).toBe("near");
  expect(pickAt(traffic, { x: 258, y: 215 }).key).toBe("far");
  expect(pickAt(traffic, { x: 240, y: 240 })).toBeNull();
});

test("taps take stacked aircraft in turn", () => {
  const tap = (selectedHex) =>
    pickAt(trafficOf(huddle(2), { selectedHex }), { x: 238, y: 200 }).key;
  expect([tap(null), tap("a0"), tap("a1")]).toEqual(["a0", "a1", "a0"]);
});
