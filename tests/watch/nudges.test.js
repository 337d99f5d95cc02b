// Which nudges sound, when, and which are only listed.
import { openNodeReference } from "../../scripts/support/openReference.js";
import { checkSettings, defaultSettings } from "../../src/settings.js";
import { pointAt } from "../../src/sky/geometry.js";
import { NUDGE_REASONS } from "../../src/watch/nudges/reasons.js";
import { isRoutinePath } from "../../src/watch/nudges/timing.js";
import { reasonLabel, wordNudge } from "../../src/watch/nudges/wording.js";
import { createEngineRig } from "../support/engineRig.js";
import { OBSERVER, recordAt } from "../support/feedRecords.js";
import { flight, gate, hindered, inSession, relaunch, skyOf } from "./support.js";

const HEAVY = { t: "B77W" };

/** Eastbound at a kilometre in ten seconds: closest after `etaS`, `abeamKm` to the north. */
const passing = ({ etaS, abeamKm = 0, ...fields }) =>
  flight({
    ...pointAt(pointAt(OBSERVER, 0, abeamKm), 270, etaS / 10),
    ...{ heightM: 1500, gs: 194.4, track: 90, ...fields },
  });

async function listOf(rig) {
  const [{ id }] = await rig.logbook.sessions.list();
  const rows = await rig.logbook.nudges.list(id);
  return rows.map((row) => `${reasonLabel(row)}${row.isQuiet ? ", quiet" : ""}`).sort();
}

test("every reason has its rule, its wording, its row and its setting", () => {
  for (const reason of NUDGE_REASONS) {
    expect(reason).toMatchObject({
      applies: expect.any(Function),
      sounds: expect.stringMatching(/^(atOnce|always|ifNear)$/),
      row: { icon: expect.any(String), title: expect.any(String), detail: expect.any(String) },
    });
    expect(reason.label({ emergencyKind: "general" })).toMatch(/^[A-Z]/);
    expect(defaultSettings.nudges[reason.name]).toBe(!reason.name.startsWith("new"));
  }
});

describe("timing", () => {
  test.each([
    ["heavy", HEAVY],
    ["unusual", { t: "ZZZ9" }],
    ["low", { heightM: 600 }],
    ["airline", { flight: "BAW123" }],
  ])("%s sounds once, one to three minutes before the closest point", async (reason, fields) => {
    const rig = await inSession({ sky: skyOf(passing({ etaS: 300, abeamKm: 1, ...fields })) });
    await rig.logbook.airlines.follow({ icao: "BAW", name: "British Airways" });
    await rig.run(360);
    expect(rig.nudges).toEqual([{ hex: "4ca7b5", reason }]);
    expect(300 - rig.sounded[0].second).toBeGreaterThanOrEqual(60);
    expect(300 - rig.sounded[0].second).toBeLessThanOrEqual(180);
  });

  test.each([
    ["stays far off", { etaS: 60, abeamKm: 18 }],
    ["cruises over", { etaS: 60, heightM: 11_500 }],
    ["is leaving", { etaS: -30 }],
  ])("a heavy that %s is listed, and quiet", async (_, path) => {
    const rig = await inSession({ sky: skyOf(passing({ ...HEAVY, ...path })) });
    await rig.run(90);
    expect(rig.sounded).toEqual([]);
    expect(await listOf(rig)).toEqual(["Heavy, quiet"]);
  });

  test.each([
    [9, ["Heavy"]],
    [11, ["Heavy, quiet"]],
  ])("with no forecast, a heavy in view at %i km gives %j", async (groundKm, listed) => {
    expect(await listOf(await inSession({ sky: [recordAt({ ...HEAVY, groundKm })] }))).toEqual(
      listed,
    );
  });

  test("a heavy that lifts off nearby sounds, although it is leaving", async () => {
    const departure = passing({ ...HEAVY, etaS: -5, abeamKm: 1.5, heightM: 40, baro_rate: 2000 });
    expect(await listOf(await inSession({ sky: skyOf(departure) }))).toEqual(["Heavy"]);
  });

  test("a heavy that was listed as far off sounds when it comes round after all", async () => {
    const away = passing({ ...HEAVY, etaS: -120 });
    const back = flight({ ...away(20), track: 270 });
    const rig = await inSession({
      sky: (second) => [second <= 20 ? away(second) : back(second - 20)],
    });
    expect(await listOf(rig)).toEqual(["Heavy, quiet"]);
    await rig.run(150);
    expect(await listOf(rig)).toEqual(["Heavy"]);
  });

  test("an emergency, a followed airline and a wanted aircraft sound even far off and leaving", async () => {
    const leaving = (fields) => passing({ etaS: -200, ...fields });
    const rig = await inSession({
      sky: skyOf(
        leaving({ hex: "400001", squawk: "7700" }),
        leaving({ hex: "400002", flight: "BAW1" }),
        leaving({ hex: "400003", r: "G-XLEA" }),
      ),
    });
    await rig.logbook.airlines.follow({ icao: "BAW", name: "British Airways" });
    await rig.logbook.wanted.add([{ kind: "tail", label: "gxlea" }]);
    await rig.run(1);
    expect(await listOf(rig)).toEqual(["Emergency", "Followed airline", "Wanted"]);
  });

  test("low passes go quiet once routine on a path, but not one much lower, or elsewhere", async () => {
    const paths = [...Array(5).fill({ abeamKm: 1 }), { abeamKm: 1, heightM: 300 }, { abeamKm: -3 }];
    const flights = paths.map((path, index) =>
      passing({ hex: `40000${index}`, etaS: 100 + 70 * index, heightM: 600, ...path }),
    );
    const rig = await inSession({ sky: skyOf(...flights) });
    await rig.run(540);
    expect(rig.sounded.map(({ hex }) => hex.at(-1)).join("")).toBe("012356");
    expect(await listOf(rig)).toHaveLength(7);
  });

  test("a path is routine only while low passes keep coming", () => {
    const passAt = (minute) => ({
      hex: `4000${minute}`,
      closestAt: minute * 60_000,
      closestKm: 1.2,
      closestBearingDeg: 0,
      closestElevationDeg: 30,
    });
    expect(isRoutinePath(passAt(50), [30, 35, 40, 45].map(passAt))).toBe(true);
    expect(isRoutinePath(passAt(50), [10, 20, 30, 40].map(passAt))).toBe(false);
  });

  test("a low aircraft that is leaving is quiet, even as it lifts off", async () => {
    const departure = passing({ etaS: -5, abeamKm: 1.5, heightM: 200, baro_rate: 2000 });
    expect(await listOf(await inSession({ sky: skyOf(departure) }))).toEqual(["Low pass, quiet"]);
  });

  /** The nudges when the ground's height comes so many microtasks before a step, or else into it. */
  async function nudgesAsHeightComes(lead) {
    const latch = gate();
    const rig = await createEngineRig({
      observer: { ...OBSERVER, altitudeM: null },
      sky: skyOf(
        () => recordAt({ heightM: 1000 }),
        passing({ hex: "400001", etaS: 50, heightM: 1000 }),
      ),
      reference: hindered(await openNodeReference(), () => latch.passed),
    });
    await rig.engine.startSession();
    for (let second = 0; second < 25; second++, rig.clock.advance(1000)) await rig.engine.step();
    const after = async (ticks, action) => {
      for (let tick = 0; tick < ticks; tick++) await null;
      return action();
    };
    await Promise.all([after(-lead, latch.open), after(lead, rig.step)]);
    await rig.run(10);
    return rig.nudges;
  }

  test("nothing is low while the observer's height is a guess, whenever that ends", async () => {
    for (let lead = -16; lead <= 16; lead++) {
      expect([lead, await nudgesAsHeightComes(lead)]).toEqual([lead, []]);
    }
  });
});

describe("no nudge is dropped", () => {
  const distantArrival = passing({ ...HEAVY, etaS: 100, abeamKm: 18, baro_rate: -600 });

  test("one that was waiting is listed when its aircraft is lost", async () => {
    const rig = await inSession({ sky: (second) => (second < 10 ? [distantArrival(second)] : []) });
    await rig.run(70);
    expect(await listOf(rig)).toEqual(["Heavy, quiet"]);
  });

  test("one that was waiting is listed when the session ends", async () => {
    const rig = await inSession({ sky: skyOf(distantArrival) });
    await rig.engine.stopSession();
    expect(await listOf(rig)).toEqual(["Heavy, quiet"]);
  });

  test("the list names each aircraft of a burst", async () => {
    const sky = Array.from({ length: 16 }, (_, index) =>
      recordAt({ ...HEAVY, hex: `4000${10 + index}`, bearingDeg: 20 * index }),
    );
    const rig = await inSession({ sky });
    const named = { registration: "EI-DCL", callsign: "RYR123", typeCode: "B77W", isQuiet: false };
    expect(await rig.logbook.nudges.list(rig.snapshot().session.id)).toMatchObject(
      sky.map(({ hex }) => ({ hex, ...named })),
    );
  });
});

describe("emergencies", () => {
  test.each([
    [
      [{ emergency: "lifeguard" }, { squawk: "7700" }],
      ["Emergency", "Medical flight"],
    ],
    [
      [{ emergency: "lifeguard" }, { emergency: "lifeguard", squawk: "7700" }],
      ["Emergency", "Medical flight"],
    ],
    [
      [{ emergency: "minfuel" }, { squawk: "7700" }],
      ["Emergency", "Minimum fuel"],
    ],
    [[{ emergency: "general" }, { squawk: "7700" }], ["Emergency"]],
    [[{ squawk: "7700" }, { emergency: "lifeguard" }], ["Emergency"]],
    [[{ emergency: "reserved" }, {}], []],
  ])("%j gives %j, also across a restart", async ([first, second], listed) => {
    const rig = await inSession({ sky: [recordAt(first)] });
    const again = await relaunch(rig);
    await again.run(5);
    again.sky = [recordAt(second)];
    await again.run(10);
    expect(await listOf(again)).toEqual(listed);
    expect([...rig.sounded, ...again.sounded]).toHaveLength(listed.length);
  });
});

describe("what the log says", () => {
  test.each([
    { kind: "tail", label: "EI-DCL" },
    { kind: "type", label: "B77W" },
  ])("a muted $kind silences all but an emergency", async (mute) => {
    const rig = await inSession();
    await rig.logbook.mutes.add(mute);
    rig.sky = [recordAt({ ...HEAVY, heightM: 500, squawk: "7700" })];
    await rig.run(10);
    expect(await listOf(rig)).toEqual(["Emergency"]);
  });

  test("a new type and a new tail nudge once switched on, and not after they are logged", async () => {
    const settings = { nudges: { newType: true, newTail: true } };
    const rig = await inSession({ settings, sky: [recordAt()] });
    expect(await listOf(rig)).toEqual(["New tail", "New type"]);
    await rig.logbook.spots.add({ registration: "G-AAAA", typeCode: "B738" });
    await rig.engine.stopSession();
    rig.clock.advance(1000);
    await rig.engine.startSession();
    await rig.run(1);
    expect(await listOf(rig)).toEqual(["New tail"]);
  });

  test("a type that passes in most sessions stops sounding as unusual", async () => {
    const rig = await createEngineRig({ sky: [recordAt({ t: "ZZZ9" })] });
    const lists = [];
    for (let outing = 0; outing < 3; outing++) {
      await rig.engine.startSession();
      await rig.run(6);
      lists.push(...(await listOf(rig)));
      await rig.engine.stopSession();
    }
    expect(lists).toEqual(["Unusual type", "Unusual type", "Unusual type, quiet"]);
  });
});

describe("wording", () => {
  const aircraft = {
    ...{ callsign: "BAW283", registration: "G-XLEA", typeCode: "A388", watchable: false },
    ...{ altFt: 4000, distanceKm: 15, bearingDeg: 135, elevationDeg: 4 },
  };
  const pass = { closestKm: 1.2, closestBearingDeg: 45, closestElevationDeg: 30 };
  const wordsFor = (forecast, settings = {}) =>
    wordNudge(
      { aircraft, pass: { ...pass, ...forecast }, reasons: ["heavy", "wanted"] },
      checkSettings(settings),
    );

  test.each([
    [{ etaS: 148, certainty: "sure" }, "Passes 1.2 km to the north-east in 2½ min."],
    [{ etaS: 62, certainty: "about" }, "Passes 1.2 km to the north-east in about 1 min."],
    [
      { etaS: 43, certainty: "may", closestElevationDeg: 80 },
      "May pass 1.2 km overhead in about 40 s.",
    ],
  ])("%j says when and where", (forecast, sentence) => {
    expect(wordsFor(forecast)).toEqual({
      title: "BAW283 · Wanted · Heavy",
      body: `G-XLEA · A388. ${sentence} Coming from the south-east.`,
      isUrgent: false,
    });
  });

  test("a forecast of a farther pass gives way to where the aircraft is now", () => {
    const { body } = wordsFor({ etaS: 210, certainty: "may", closestKm: 60 });
    expect(body).toMatch(/away\. Look south-east/);
  });

  test("it leads with the registration if asked, and names no reason that is switched off", () => {
    const settings = { leadsWithRegistration: true, nudges: { heavy: false } };
    expect(wordsFor({ etaS: null }, settings).title).toBe("G-XLEA · Wanted");
    expect(wordsFor({ etaS: null }, { nudges: { heavy: false, wanted: false } })).toBeNull();
  });
});
