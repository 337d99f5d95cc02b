// What the chart says of where you are, and of an aircraft over time.
import { pointAt } from "../../src/sky/geometry.js";
import { flying } from "./support/flying.js";
import { expect, recordAt, test } from "./support/harness.js";
import { mapOn } from "./support/mapPage.js";
import { aimAt } from "./support/taps.js";

const JFK_FENCE = { lat: 40.6649, lon: -73.8049 };
const NEAR = recordAt({ bearingDeg: 45, groundKm: 3, elevationDeg: 32 });
const OTHER = recordAt({ hex: "406a03", flight: "BAW283", bearingDeg: 180, groundKm: 7 });

async function openMap({ app, page, standIn }, records, options) {
  standIn.answer(records);
  await app.open(options);
  const map = mapOn(page);
  if (options?.hasRealTiming) await aimAt(page, page.getByRole("radio", { name: "Map" }));
  await map.show();
  await expect(map.card).toBeVisible();
  return map;
}

test("the atlas is fetched only for the Map, which then has its coast and towns", async ({
  app,
  page,
  standIn,
}) => {
  const fetched = [];
  page.on("request", (request) =>
    fetched.push(...(request.url().match(/\w+(?=\.\w+\.db$)/) ?? [])),
  );
  standIn.answer([recordAt({ observer: JFK_FENCE })]);
  await app.open({ observer: JFK_FENCE });
  await expect(page.getByText("Boeing 737-800").first()).toBeVisible();
  expect(fetched).toEqual(["reference"]);

  const map = mapOn(page);
  await map.show();
  await expect(page.getByTestId("map-land")).toHaveAttribute("d", /(L[^L]+){500}/);
  await expect(map.surface).toContainText(/JFK.*Brooklyn/);
  expect(fetched).toEqual(["reference", "atlas"]);
});

test("the chart stands on the true position, follows a walk and keeps its zoom", async ({
  app,
  page,
  context,
  standIn,
}) => {
  const east = recordAt({ observer: JFK_FENCE, bearingDeg: 90, groundKm: 0.3, elevationDeg: 30 });
  const options = { observer: JFK_FENCE, location: "device", settings: { radiusKm: 5 } };
  const map = await openMap({ app, page, standIn }, [east], options);
  const at = (right, down) => ({ right: expect.closeTo(right, 0), down: expect.closeTo(down, 0) });
  await map.control("Zoom in").click();
  await expect.poll(() => map.fromMiddle(east.hex)).toEqual(at(19.8, 0));

  // The first of these crosses the edge of the rounded point's cell.
  for (const northKm of [0.067, 1]) {
    const { lat, lon } = pointAt(JFK_FENCE, 0, northKm);
    await context.setGeolocation({ latitude: lat, longitude: lon, accuracy: 10 });
    await app.poll();
    await expect.poll(() => map.fromMiddle(east.hex)).toEqual(at(19.8, northKm * 66));
  }
});

test("a moving aircraft slides towards where it will be, unless motion is reduced", async ({
  app,
  page,
  standIn,
}) => {
  const SHEET_PT_IN_15_S = 37;
  const records = flying(page, { ...NEAR, gs: 300, track: 90 });
  const map = await openMap({ app, page, standIn }, records, { settings: { radiusKm: 8 } });
  const gliding = map.gliding(NEAR.hex);
  await expect(gliding).toHaveCSS("transition", /^transform [1-5]s linear$/);
  await expect(gliding).toContainText("RYR123");
  const eastwardOf = () => gliding.evaluate((one) => new DOMMatrix(one.style.transform).e);
  const before = await eastwardOf();
  await app.advance(6);
  await expect.poll(eastwardOf).toBeGreaterThan(before);

  // After a while in another view it is where it now is, and does not slide there from where it was.
  await page.getByRole("radio", { name: "List" }).click();
  const left = await eastwardOf();
  await app.advance(20);
  await map.show();
  await expect.poll(eastwardOf).toBeGreaterThan(left + SHEET_PT_IN_15_S);
  const drawnAt = await gliding.evaluate((one) => new DOMMatrix(getComputedStyle(one).transform).e);
  expect(drawnAt).toBeGreaterThan(left + SHEET_PT_IN_15_S / 2);

  await page.emulateMedia({ reducedMotion: "reduce" });
  await page.reload();
  await map.show();
  await expect(map.marker(NEAR.hex)).toBeVisible();
  await expect(map.surface).toContainText("RYR123");
  await expect(gliding).toHaveCount(0);
});

test("a selected aircraft that leaves keeps the card, says so, and can be logged", async ({
  app,
  page,
  standIn,
}) => {
  const map = await openMap({ app, page, standIn }, [NEAR, OTHER]);
  await map.tap(map.surface.getByText(/^BAW283/));
  await expect(map.card).toContainText(/Selected.*BAW283/);

  standIn.answer([NEAR]);
  await app.advance(75);
  await expect(map.card).toContainText(/Selected.*BAW283.*It has left the map\..*It passed/);
  await expect(map.marker(OTHER.hex)).toHaveCount(0);
  await map.card.getByRole("button", { name: "Mark BAW283 spotted" }).click();
  await expect(page.getByText("Spotted BAW283")).toBeVisible();
  await map.card.getByRole("button", { name: "Let go of BAW283" }).press("Enter");
  await expect(map.card).toContainText(/Nearest.*RYR123/);
});

test("the eye does not log an aircraft that has just replaced another", async ({
  app,
  page,
  standIn,
}) => {
  const map = await openMap({ app, page, standIn }, [OTHER], { hasRealTiming: true });
  const eye = map.card.getByRole("button", { name: /^Mark .* spotted/ });
  await expect(eye).toHaveAccessibleName("Mark BAW283 spotted");
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 2000);
  const { x, y } = await map.middleOf(eye);

  standIn.answer([NEAR, OTHER]);
  while (!(await map.card.textContent()).includes("RYR123")) await page.clock.runFor(100);
  await page.touchscreen.tap(x, y);
  await page.clock.runFor(1000);
  await expect(eye).toHaveAccessibleName("Mark RYR123 spotted");

  await page.touchscreen.tap(x, y);
  await page.clock.resume();
  await expect(page.getByText("Spotted RYR123")).toBeVisible();
  await page.getByRole("tab", { name: "Logbook" }).click();
  await expect(page.getByRole("button", { name: /RYR123|EI-DCL/ })).toHaveCount(1);
});

test("an aircraft selected in another view is brought onto a map that is zoomed in", async ({
  app,
  page,
  standIn,
}) => {
  const far = recordAt({ hex: "400009", flight: "BAW12", bearingDeg: 90, groundKm: 22 });
  const map = await openMap({ app, page, standIn }, [NEAR, far]);
  await map.control("Zoom in").click();
  await expect(map.marker(far.hex)).toHaveCount(0);

  await page.getByRole("radio", { name: "Board" }).click();
  await page.getByRole("button", { name: /^BAW12/ }).click();
  await page.getByRole("button", { name: "Back" }).click();
  await map.show();
  await expect(map.marker(far.hex)).toBeInViewport({ ratio: 1 });
});

test("the map does not change size when the first aircraft arrive", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer([]);
  await app.open();
  const map = mapOn(page);
  await map.show();
  const { height } = await map.surface.boundingBox();
  standIn.answer([NEAR]);
  await app.poll();
  await expect(map.card).toBeVisible();
  expect((await map.surface.boundingBox()).height).toBeCloseTo(height);
});

test("offline on a small phone, the messages take no room from the map", async ({
  app,
  page,
  standIn,
}) => {
  await page.setViewportSize({ width: 360, height: 640 });
  const map = await openMap({ app, page, standIn }, [NEAR]);
  const { height } = await map.surface.boundingBox();
  expect(height).toBeGreaterThan(340);

  standIn.fail(503);
  await app.advance(130);
  await expect(map.control("No answer from the feed")).toBeVisible();
  expect((await map.surface.boundingBox()).height).toBeCloseTo(height);
});

test("Enter chooses the town that was typed, with its state, and never a guess", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer([]);
  await app.open({ location: "none" });
  await page.getByRole("button", { name: "Set location" }).click();
  const field = page.getByRole("textbox", { name: "City or airport" });
  await field.fill("Brookyln");
  await field.press("Enter");
  await expect(page.getByText("Did you mean")).toBeVisible();

  await field.fill("Brooklyn NY");
  await field.press("Enter");
  await expect(field).toBeHidden();
  const stored = await page.evaluate(() => JSON.parse(localStorage.getItem("settings")));
  expect(stored.manualName).toBe("Brooklyn, NY");
  await expect.poll(() => JSON.stringify(standIn.requests)).toContain("/40.65/");
});
