// The views on the passes: what is coming, what has just gone by, and the landing order.
import { FOOT_M } from "../../src/config.js";
import { groundDistanceKm, pointAt } from "../../src/sky/geometry.js";
import { HEAVY, NEAR, rowOrder, showView } from "../views/skyPage.js";
import { button, radio, tab } from "./support/controls.js";
import { flying } from "./support/flying.js";
import { expect, recordAt, test } from "./support/harness.js";

const MYRTLE_AVENUE = { lat: 51.4625, lon: -0.4265 };
const THRESHOLD_27L = { lat: 51.46495, lon: -0.43408 };
const HEATHROW_M = 25;
const GLIDE_M_PER_KM = 52;

const together = (feeds) => async () => (await Promise.all(feeds.map((feed) => feed()))).flat();

/** An airliner `outKm` from Heathrow's 27L, which flies down the glide path. */
function onFinal(page, outKm, names) {
  const record = recordAt({
    ...pointAt(THRESHOLD_27L, 89.7, outKm),
    gs: 140,
    track: 269.7,
    baro_rate: -700,
    ...names,
  });
  const fly = flying(page, record);
  return async () =>
    (await fly()).map((one) => {
      const heightM = HEATHROW_M + 15 + groundDistanceKm(one, THRESHOLD_27L) * GLIDE_M_PER_KM;
      return { ...one, alt_baro: Math.round(heightM / FOOT_M) };
    });
}

const heathrowArrivals = (page) =>
  together([
    onFinal(page, 12, { hex: "400002", flight: "BAW2", r: "G-EUUB", t: "A320" }),
    onFinal(page, 7, { hex: "400001", flight: "BAW1", r: "G-XWBA", t: "A35K" }),
    ...[3, 5, 7].map((groundKm) => () => [
      recordAt({
        observer: MYRTLE_AVENUE,
        hex: `4ca70${groundKm}`,
        flight: `RYR${groundKm}`,
        r: `EI-DC${groundKm}`,
        groundKm,
        heightM: 3000,
      }),
    ]),
  ]);

test("a pass is previewed, counted down, kept, and logged as it was at its closest", async ({
  app,
  page,
  standIn,
}) => {
  test.slow();
  const inbound = recordAt({ bearingDeg: 272, groundKm: 9, heightM: 1500, gs: 420, track: 90 });
  standIn.answer(flying(page, inbound));
  await app.open({ settings: { radiusKm: 5 }, time: new Date("2026-06-13T13:59:00Z") });
  await expect(page.getByText("No aircraft within 5 km")).toBeVisible();
  await app.poll(1);
  await expect(page.getByTestId("coming").getByTestId("next-pass")).toContainText(
    /0:\d\dRYR123 EI-DCL.*from W · 1\.5 km upbacklit/,
  );

  await app.advance(18);
  await app.poll(1);
  const row = page.getByTestId("row-4ca7b5");
  const justPolled = await row.textContent();
  const polls = standIn.requests.length;
  await app.advance(1);
  await expect(row).not.toHaveText(justPolled);
  await expect(page.getByTestId("coming")).toContainText(/0:\d\dRYR123/);
  await expect(page.getByTestId("nearest")).toContainText("Closest 1.5 km in");
  expect(standIn.requests).toHaveLength(polls);

  await app.advance(22);
  await expect(page.getByTestId("last-pass")).toContainText(/just\snowRYR123 EI-DCLPassed 1\.5 km/);
  await app.advance(70);
  await button(page, /^Passed: RYR123/).click();
  await expect(page.getByText(/It passed 1\.5 km away, 1 min ago/)).toBeVisible();
  await button(page, "Mark Spotted").click();
  await button(page, "Back").click();
  await expect(button(page, /^RYR123 is spotted/)).toBeVisible();
  await tab(page, "Logbook").click();
  const closestMinute = await page.evaluate(() =>
    new Date("2026-06-13T13:59:42Z").toTimeString().slice(0, 5),
  );
  await expect(button(page, /^EI-DCL/)).toHaveAccessibleName(/1\.5 km/);
  await expect(button(page, /^EI-DCL/)).toContainText(closestMinute);
});

test("the closest pass answers “what was that?”, and the hour's are a tap away", async ({
  app,
  page,
  standIn,
}) => {
  const eastbound = { bearingDeg: 270, gs: 300, track: 90 };
  standIn.answer(
    together([
      flying(
        page,
        recordAt({ ...eastbound, hex: "400001", flight: "UKP1", groundKm: 2, heightM: 200 }),
      ),
      flying(
        page,
        recordAt({ ...eastbound, hex: "400002", flight: "DLH2", groundKm: 3.5, heightM: 11_000 }),
      ),
    ]),
  );
  await app.open();
  await expect(page.getByTestId("nearest")).toBeVisible();
  await app.advance(45);
  await expect(page.getByTestId("last-pass")).toContainText("UKP1");

  await button(page, "Passes of the last hour").click();
  await expect.poll(() => rowOrder(page, "passed")).toEqual(["400001", "400002"]);
  await radio(page, "Latest first").click();
  await expect.poll(() => rowOrder(page, "passed")).toEqual(["400002", "400001"]);
  await page.getByTestId("passed-400001").getByRole("button", { name: /^Mark/ }).click();
  await button(page, "Back").click();
  await tab(page, "Logbook").click();
  await expect(button(page, /^EI-DCL/)).toHaveAccessibleName(/0\.2 km/);
});

test("an old position has no ETA in any view", async ({ app, page, standIn }) => {
  const slow = recordAt({ bearingDeg: 270, groundKm: 15, heightM: 1500, gs: 150, track: 90 });
  standIn.answer(flying(page, slow));
  await app.open();
  await expect(page.getByTestId("nearest")).toBeVisible();
  await app.poll(2);
  await expect(page.getByTestId("coming")).toContainText(/\d:\d\dRYR123/);

  standIn.fail(503);
  await app.advance(70);
  await expect(page.getByTestId("coming")).toContainText("not known");
  await expect(page.getByTestId("nearest")).not.toContainText(/Approaching|Closest/);
  await showView(page, "Board");
  await expect(page.getByTestId("board-4ca7b5")).not.toContainText(/\d:\d\d/);
});

test("in a frozen sky, an aircraft that has passed is logged as it passed", async ({
  app,
  page,
  standIn,
}) => {
  const low = recordAt({ bearingDeg: 270, groundKm: 1.5, heightM: 1200, gs: 300, track: 90 });
  standIn.answer(flying(page, low));
  await app.open();
  await expect(page.getByTestId("nearest")).toBeVisible();
  await app.advance(20);
  standIn.fail(503);
  await app.advance(70);
  await expect(page.getByTestId("nearest")).toContainText("Last known");
  await button(page, "Mark Spotted").click();
  await tab(page, "Logbook").click();
  await expect(button(page, /^EI-DCL/)).toHaveAccessibleName(/1\.2 km/);
});

test("at the fence the landing order leads, and the Board lists the arrivals", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer(heathrowArrivals(page));
  await app.open({ observer: MYRTLE_AVENUE });
  await expect(page.getByTestId("runway-offer")).toBeVisible();
  await app.poll(3);
  await expect(page.getByTestId("coming")).toContainText(
    /^Coming1:\d\dBAW1 G-XWBA · A35K.*Landing 27L.*2:\d\dBAW2/,
  );

  await showView(page, "Board");
  await page.getByRole("checkbox", { name: "Arrivals at LHR" }).click();
  await expect.poll(() => rowOrder(page, "board")).toEqual(["400001", "400002"]);
  await expect(page.getByTestId("board-400001")).toContainText(/BAW1A35K.*27L/);
});

test("in a session, a notched phone's first screen holds the nearest, what is coming and three rows", async ({
  app,
  page,
  standIn,
}) => {
  const devtools = await page.context().newCDPSession(page);
  await devtools.send("Emulation.setSafeAreaInsetsOverride", { insets: { top: 47, bottom: 34 } });
  standIn.answer(heathrowArrivals(page));
  await app.open({ observer: MYRTLE_AVENUE });
  await button(page, "Start session").click();
  await app.poll(3);
  await expect(page.getByTestId("coming")).toContainText("Landing 27L");
  for (const testId of ["nearest", "coming", "row-4ca703", "row-4ca705", "row-4ca707"]) {
    await expect(page.getByTestId(testId)).toBeInViewport({ ratio: 1 });
  }
  await button(page, "Nudges").click();
  await expect(button(page, "Back")).toBeVisible();
});

for (const [answer, isOn] of [
  ["Turn on At a runway", true],
  ["Leave At a runway off", false],
]) {
  test(`“${answer}” answers the offer for good`, async ({ app, page, standIn }) => {
    standIn.answer(heathrowArrivals(page));
    await app.open({ observer: MYRTLE_AVENUE });
    await button(page, answer).click();
    await expect(page.getByTestId("runway-offer")).toBeHidden();
    await page.reload();
    await expect(page.getByTestId("nearest")).toBeVisible();
    await app.poll(3);
    await expect(page.getByTestId("coming")).toContainText("Landing 27L");
    await expect(page.getByTestId("runway-offer")).toBeHidden();
    await button(page, "Settings").click();
    await expect(page.getByRole("switch", { name: /At a runway/ })).toBeChecked({ checked: isOn });
  });
}

test("away from a runway nothing is offered", async ({ app, page, standIn }) => {
  standIn.answer([NEAR, HEAVY]);
  await app.open();
  await expect(page.getByTestId("nearest")).toContainText("Boeing 737-800");
  await expect(page.getByTestId("runway-offer")).toBeHidden();
});
