import { pointAt } from "../../src/sky/geometry.js";
import { circlingTraffic } from "../support/circlingTraffic.js";
import { HEAVY, LOW, NEAR, PARKED, rowOrder, showView } from "../views/skyPage.js";
import { button } from "./support/controls.js";
import { expect, OBSERVER, recordAt, test } from "./support/harness.js";

test.use({ viewport: { width: 390, height: 1500 } });

test("the List says where to look, with low and ground traffic beneath", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer([PARKED, LOW, HEAVY, NEAR]);
  await app.open({ settings: { manualName: "Kew, England" } });
  await expect(page.getByText("Kew", { exact: true })).toBeVisible();

  await expect(page.getByTestId("nearest")).toContainText("Look north-east, 32° up.");
  await expect(page.getByTestId("row-406a03")).toContainText(
    /S20°BAW283 G-XLEA9\.6 kmHeavy · Airbus A380/,
  );
  expect(await rowOrder(page, "row")).toEqual(["4ca7b5", "406a03", "400001", "400002"]);
  await expect(page.getByRole("heading", { name: "Low on the horizon" })).toBeVisible();
  await expect(page.getByRole("heading", { name: "On the ground" })).toBeVisible();
  await expect(
    button(page, /^RYR123, Boeing 737-800, .* 3\.5 kilometres away: look north-east, 32° up\.$/),
  ).toBeVisible();
  await expect(page.getByText("Data: adsb.lol · ODbL 1.0")).toBeVisible();
  await expect(page.getByTestId("nearest").getByTestId("dial-sun")).toBeVisible();
});

test("Acceptance check 2: every request carries at most two decimals", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer([NEAR]);
  await app.open({ location: "device" });
  await button(page, "Start session").click();
  await app.poll(8);

  for (const { path } of standIn.requests)
    expect(path).toMatch(/^\/v2\/point\/51\.48\/-0\.30?\/\d+$/);
});

test("Acceptance check 4: the nearest switches at 7.4 km, and not at 7.7 km", async ({
  app,
  page,
  standIn,
}) => {
  const atSlant = (slantKm, fields) =>
    recordAt({ groundKm: slantKm * Math.cos(Math.PI / 6), elevationDeg: 30, ...fields });
  const rival = (slantKm) => atSlant(slantKm, { hex: "406a03", flight: "BAW283", bearingDeg: 200 });
  standIn.answer([atSlant(8)]);
  await app.open();
  await expect(page.getByTestId("nearest")).toContainText(/RYR123.*Boeing 737-800/);

  standIn.answer([atSlant(8), rival(7.7)]);
  await app.poll(2);
  await expect(page.getByTestId("row-406a03")).toContainText("7.7 km");
  await expect(page.getByTestId("nearest")).toContainText("RYR123");

  standIn.answer([atSlant(8), rival(7.4)]);
  await app.poll(2);
  await expect(page.getByTestId("nearest")).toContainText("BAW283");
});

test("the List keeps its place behind Detail, and outlives a sky that empties there", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer(circlingTraffic(120, 0).map((record) => ({ ...record, gs: 0 })));
  await app.open();
  await expect(page.getByTestId("nearest")).toContainText(/Airbus|Boeing|Cessna/);
  await page.getByTestId("nearest").hover();
  await page.mouse.wheel(0, 3000);
  await expect(page.getByTestId("nearest")).not.toBeInViewport();
  const drawn = await rowOrder(page, "row");
  const row = page.getByTestId(`row-${drawn[Math.floor(drawn.length / 2)]}`);

  await row.getByRole("button").first().click();
  await app.advance(3);
  await button(page, "Back").click();
  await expect(row).toBeInViewport();
  expect((await rowOrder(page, "row")).length).toBeLessThan(40);

  await row.getByRole("button").first().click();
  standIn.answer([NEAR]);
  await app.advance(70);
  await button(page, "Back").click();
  await expect(page.getByTestId("row-4ca7b5")).toBeVisible();
});

test("rows keep their order under a finger", async ({ app, page, standIn }) => {
  standIn.answer([NEAR, HEAVY]);
  await app.open();
  const row = page.getByTestId("row-406a03");
  await expect(row).toContainText("Heavy");
  await row.hover();
  await page.mouse.down();
  const before = await row.boundingBox();

  standIn.answer([
    NEAR,
    { ...HEAVY, ...recordAt({ groundKm: 1, heightM: 900 }), hex: HEAVY.hex },
    LOW,
  ]);
  await app.poll(3);
  await expect(row).toContainText("1.3 km");
  expect((await row.boundingBox()).y).toBe(before.y);

  await page.mouse.move(5, 5);
  await page.mouse.up();
  await app.advance(3);
  await expect.poll(() => rowOrder(page, "row")).toEqual(["406a03", "4ca7b5", "400001"]);
});

test("the Board sorts on a tap, and shares its filters with the List", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer([NEAR, HEAVY, PARKED]);
  await app.open({ settings: { units: "aviation" } });
  await showView(page, "Board");
  await button(page, "Sort by Alt").click();
  await expect.poll(() => rowOrder(page, "board")).toEqual(["400002", "4ca7b5", "406a03"]);
  await button(page, "Sort by Alt, ascending").click();
  await expect.poll(() => rowOrder(page, "board")).toEqual(["406a03", "4ca7b5", "400002"]);
  await expect(page.getByTestId("board-406a03")).toContainText(/BAW283A388.*10,775/);

  await button(page, "Filters").click();
  await page.getByRole("checkbox", { name: "Heavy" }).click();
  await expect.poll(() => rowOrder(page, "board")).toEqual(["406a03"]);
  await showView(page, "List");
  await expect.poll(() => rowOrder(page, "row")).toEqual(["406a03"]);
});

for (const width of [320, 390]) {
  test(`at ${width} pt the Board's rows are even, and its cells stand apart`, async ({
    app,
    page,
    standIn,
  }) => {
    const longest = {
      flight: "DAL1514",
      r: "N986JB",
      groundKm: 24.4,
      alt_baro: 41_000,
      hex: "a00001",
    };
    standIn.answer([NEAR, HEAVY, LOW, PARKED, recordAt(longest)]);
    await page.setViewportSize({ width, height: 844 });
    await app.open({ settings: { units: "aviation", leadsWithRegistration: width === 390 } });
    await showView(page, "Board");
    await expect(page.getByTestId("board-a00001")).toContainText(
      width === 390 ? /^N986JB/ : /^DAL1514/,
    );

    const rows = await page.locator("[data-testid^=board-]").evaluateAll((all) =>
      all.map((row) => ({
        // A box that is still sliding in has rounding errors.
        height: row.offsetHeight,
        inks: [...row.children].map((cell) => {
          const range = document.createRange();
          range.selectNodeContents(cell);
          return range.getBoundingClientRect().toJSON();
        }),
      })),
    );
    expect([...new Set(rows.map(({ height }) => height))]).toHaveLength(1);
    const gaps = rows.flatMap(({ inks }) =>
      inks
        .slice(1)
        .flatMap((ink, index) =>
          ink.left > inks[index].left ? [ink.left - inks[index].right] : [],
        ),
    );
    expect(Math.min(...gaps)).toBeGreaterThanOrEqual(4);
  });
}

test("Detail gives the ticket's number, the size, and when the tail was last seen", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer([HEAVY]);
  await app.open();
  await button(page, /^BAW283, Airbus/).click();
  await expect(page.getByText("G-XLEA · Flight BA283")).toBeVisible();
  await expect(page.getByText("80 m span · 73 m long · 4 engines")).toBeVisible();
  await expect(button(page, "Want")).toBeVisible();
  await expect(button(page, "Mute")).toBeVisible();
  await button(page, "Mark Spotted").click();
  await expect(page.getByText("Tail last seen").locator("..")).toContainText("13 June 2026");
});

test("an aircraft that leaves the feed becomes an estimate, and can still be logged", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer([HEAVY]);
  await app.open();
  await button(page, /^BAW283, /).click();
  await expect(page.getByText("British Airways").first()).toBeAttached();

  standIn.answer([]);
  await app.advance(30);
  await expect(page.getByText("Estimated").filter({ visible: true })).toBeVisible();
  await app.advance(40);
  await expect(page.getByText(/This aircraft has left the feed/)).toBeVisible();
  await button(page, "Mark Spotted").click();
  await expect(page.getByText("Tail seen before · 1×")).toBeVisible();
});

test("a failing feed never reads as an empty sky, and offers the demo", async ({
  app,
  page,
  standIn,
}) => {
  standIn.fail(503);
  await app.open();
  await expect(page.getByText("The feed is not answering")).toBeVisible();
  await expect(page.getByText(/No aircraft within/)).toBeHidden();
  await expect(page.getByTestId("feed-status")).toHaveText("offline");
  await app.advance(35);
  await expect(page.getByTestId("feed-status")).toHaveText("offline");
  await expect(button(page, "Try a demo sky")).toBeVisible();

  standIn.answer([NEAR]);
  await button(page, "Try again").click();
  await expect(page.getByTestId("nearest")).toContainText("RYR123");
  await expect(page.getByTestId("feed-status")).toHaveText("fresh");
});

test("outside a session nothing polls while the app is hidden", async ({ app, page, standIn }) => {
  const setVisibility = (value) =>
    page.evaluate((state) => {
      Object.defineProperty(document, "visibilityState", { value: state, configurable: true });
      document.dispatchEvent(new Event("visibilitychange", { bubbles: true }));
    }, value);
  standIn.answer([NEAR]);
  await app.open();
  await app.poll(2);

  await setVisibility("hidden");
  const polls = standIn.requests.length;
  await app.advance(40);
  expect(standIn.requests).toHaveLength(polls);

  await setVisibility("visible");
  await expect.poll(() => standIn.requests.length).toBeGreaterThan(polls);
});

test("the sky follows the phone to a new place", async ({ app, context, page, standIn }) => {
  standIn.answer([NEAR]);
  await app.open({ location: "device" });
  await expect(page.getByTestId("nearest")).toContainText("Look north-east");

  const { lat, lon } = pointAt(OBSERVER, 45, 6);
  await context.setGeolocation({ latitude: lat, longitude: lon, accuracy: 3000 });
  await expect(page.getByTestId("nearest")).toContainText("Look south-west");
  await expect(page.getByText(/Your location is approximate/)).toBeVisible();
});
