// A tap acts only on what the user saw.
import { button, heading, radio, tab, toggle } from "./support/controls.js";
import { expect, recordAt, test } from "./support/harness.js";
import { aimAt, stopClock, tapCalmly, tapInTurn, tapTwice } from "./support/taps.js";

const CROWD = Array.from({ length: 14 }, (_, index) =>
  recordAt({
    hex: `4000${10 + index}`,
    flight: `BAW${index + 1}`,
    r: `G-EUA${String.fromCharCode(65 + index)}`,
    groundKm: 3 + index,
    heightM: 3000,
    gs: 0,
  }),
);
const eye = (page, callsign) => button(page, `Mark ${callsign} spotted`).last();

async function expectSpots(page, count) {
  await tapCalmly(page, tab(page, "Logbook"));
  const words = count === 0 ? /^No spots yet/ : new RegExp(`^${count} spots?\\b`);
  await expect(page.getByText(words).first()).toBeVisible();
}

for (const gapMs of [120, 550]) {
  test.describe(`two taps ${gapMs} ms apart`, () => {
    test("on Start session leave it running", async ({ app, page }) => {
      await app.open({ hasRealTiming: true });
      const between = () => expect(button(page, "Stop session")).toBeVisible();
      await tapTwice(page, button(page, "Start session"), { gapMs, between });
      await between();
      await tapCalmly(page, tab(page, "Sessions"));
      await expect(page.getByTestId("session")).toHaveCount(1);
    });

    test("on Get started stop at the privacy page", async ({ app, page }) => {
      await app.open({ hasRealTiming: true, location: "device", settings: { isOnboarded: false } });
      await tapTwice(page, button(page, "Get started"), { gapMs });
      await expect(heading(page, /rounded first/)).toBeVisible();
    });
  });
}

test("no number of taps on Clear all data clears anything", async ({ app, page, standIn }) => {
  standIn.answer(CROWD);
  await app.open({ hasRealTiming: true });
  await tapCalmly(page, eye(page, "BAW2"));
  // The toast lies over Settings.
  await tapCalmly(page, button(page, "Dismiss"));
  await tapCalmly(page, button(page, "Settings"));
  await tapTwice(page, button(page, "Clear all data"), { share: 0.9 });
  const clear = button(page, "Clear everything");
  await expect(clear).toBeDisabled();
  const point = await aimAt(page, clear);
  await tapInTurn(page, [point, point, point], { gapMs: 900 });

  await tapCalmly(page, button(page, "Cancel"));
  await tapCalmly(page, button(page, "Back"));
  await expectSpots(page, 1);
});

for (const [name, spotsLeft] of [
  ["Dismiss", 1],
  ["Undo", 0],
]) {
  test(`two taps on a toast's ${name} leave the row beneath alone`, async ({
    app,
    page,
    standIn,
  }) => {
    standIn.answer(CROWD);
    await app.open({ hasRealTiming: true });
    await tapCalmly(page, eye(page, "BAW2"));
    await tapTwice(page, button(page, name), { gapMs: 300 });
    await expect(button(page, "Start session")).toBeVisible();
    await expectSpots(page, spotsLeft);
  });
}

test("two taps on Use these coordinates change no setting", async ({ app, page }) => {
  await app.open({ hasRealTiming: true });
  await tapCalmly(page, button(page, "Settings"));
  const switches = () =>
    page.getByRole("switch").evaluateAll((all) => all.map((one) => one.ariaChecked));
  await expect(toggle(page, /^Emergency/)).toBeChecked();
  const before = await switches();
  await tapCalmly(page, button(page, /^Location · /));
  await tapCalmly(page, radio(page, "Coordinates"));
  await page.getByLabel("Latitude and longitude").fill("40.64, -73.78");
  const between = () => expect(heading(page, "Settings")).toBeVisible();
  await tapTwice(page, button(page, "Use these coordinates"), { between });
  await between();
  expect(await switches()).toEqual(before);
});

test("two taps on Share make one card", async ({ app, page }) => {
  const cards = [];
  page.on("download", (card) => cards.push(card));
  await app.open({ hasRealTiming: true });
  for (const name of ["Start session", "Stop session", "Share card"])
    await tapCalmly(page, button(page, name));
  // A card is made in well under a double tap's time, so the second tap finds the button free again.
  const point = await aimAt(page, button(page, "Share"));
  await stopClock(page);
  await page.touchscreen.tap(...point);
  await expect
    .poll(() => page.clock.runFor(20).then(() => cards.length), { intervals: [1000] })
    .toBe(1);
  await page.touchscreen.tap(...point);
  await page.clock.resume();
  await app.advance(5);
  expect(cards).toHaveLength(1);
});

test("a stepper takes every quick tap", async ({ app, page }) => {
  await app.open({ hasRealTiming: true });
  await tapCalmly(page, button(page, "Settings"));
  const point = await aimAt(page, button(page, "Larger radius"));
  await tapInTurn(page, [point, point, point], { gapMs: 150 });
  await expect(page.getByTestId("radius")).toHaveText("28 km");
});
