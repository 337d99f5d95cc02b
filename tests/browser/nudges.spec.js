// Nudges with notifications denied: the banner, and the session's list.
import { button, expectAccessible, toggle } from "./support/controls.js";
import { flying } from "./support/flying.js";
import { expect, recordAt, test } from "./support/harness.js";
import { stopClock } from "./support/taps.js";

const banner = (page) => page.getByTestId("nudge");
const heavy = (number, changes) =>
  recordAt({
    hex: `4060${10 + number}`,
    flight: `BAW${number}`,
    r: `G-XLE${String.fromCharCode(64 + number)}`,
    t: "A388",
    bearingDeg: 270,
    groundKm: 8,
    heightM: 2000,
    track: 90,
    gs: 200,
    ...changes,
  });

async function startSession({ app, page }, settings) {
  await app.open({ settings });
  await expect(page.getByTestId("nearest")).toContainText(/Airbus|Boeing/);
  await button(page, "Start session").click();
}

test("a burst of twelve nudges loses none", async ({ app, page, standIn }) => {
  const numbers = Array.from({ length: 12 }, (_, index) => index + 1);
  standIn.answer(numbers.map((number) => heavy(number, { squawk: "7700", groundKm: 3 + number })));
  await startSession({ app, page });
  await expect(banner(page)).toContainText("11 more nudges waiting");
  const shown = [];
  for (const number of numbers) {
    const [callsign] = (await banner(page).innerText()).match(/BAW\d+/);
    shown.push(callsign);
    await button(banner(page), "Dismiss").click();
    if (number < numbers.length) await expect(banner(page)).not.toContainText(`${callsign} `);
  }
  expect(new Set(shown).size).toBe(numbers.length);
  await expect(banner(page)).toHaveCount(0);
});

test("a banner floats above the Map's card, and comes down again for the List", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer([heavy(1, { squawk: "7700" })]);
  await startSession({ app, page });
  await expect(banner(page)).toBeVisible();
  await stopClock(page);
  const footOf = async () => {
    const { y, height } = await banner(page).boundingBox();
    return y + height;
  };
  const footOnList = await footOf();
  await page.getByRole("radio", { name: "Map" }).click();
  await page.clock.runFor(100);
  const card = await page.getByTestId("map-card").boundingBox();
  await expect.poll(footOf).toBeLessThan(card.y);
  await page.getByRole("radio", { name: "List" }).click();
  await expect.poll(footOf).toBe(footOnList);
});

test("a banner follows its aircraft, drops a reason that is switched off, and ends with the session", async ({
  app,
  page,
  standIn,
}) => {
  standIn.answer(flying(page, heavy(1, { squawk: "7700", groundKm: 2, gs: 300 })));
  await startSession({ app, page });
  await expect(banner(page)).toContainText("Emergency · Heavy");
  const [look] = (await banner(page).innerText()).match(/Look .*/);
  await app.advance(1);
  await expect(banner(page)).not.toContainText(look);

  await stopClock(page);
  await button(page, "Settings").dispatchEvent("click");
  await toggle(page, /^Heavy/).dispatchEvent("click");
  await expect(banner(page)).toContainText("Emergency");
  await expect(banner(page)).not.toContainText("Heavy");
  await button(page, "Back").dispatchEvent("click");
  await button(page, "Stop session").dispatchEvent("click");
  await expect(banner(page)).toHaveCount(0);
});

test("the session lists sounded and quiet nudges, and a banner mutes its type", async ({
  app,
  page,
  standIn,
}) => {
  const leaving = heavy(2, { t: "B77W", bearingDeg: 90, groundKm: 20, heightM: 9000 });
  const inbound = flying(page, heavy(1));
  standIn.answer(async () => [...(await inbound()), leaving]);
  await startSession({ app, page });
  await app.poll(1);
  await expect(banner(page)).toContainText("G-XLEA");
  await button(banner(page), "Mute").click();
  await expect(page.getByText("Muted A388")).toBeVisible();

  await button(page, "Nudges").click();
  const rows = page.getByTestId("nudge-row");
  await expect(rows).toHaveCount(2);
  await expect(rows.filter({ hasText: "BAW2" })).toContainText("Quiet");
  await expect(rows.filter({ hasText: "BAW1" })).not.toContainText("Quiet");
  await expect(button(rows.filter({ hasText: "BAW1" }), "Muted")).toBeVisible();
  await expectAccessible(page);
  await page.screenshot({ path: test.info().outputPath("nudges.png") });

  await button(page, "Back").click();
  await button(page, "Settings").click();
  await expect(button(page, "Muted · 1 tail or type")).toBeVisible();
});

test("a banner floats clear of a tall footer", async ({ app, page, standIn }) => {
  const devtools = await page.context().newCDPSession(page);
  await devtools.send("Page.setFontSizes", { fontSizes: { standard: 32 } });
  standIn.answer([1, 2, 3, 4].map((number) => heavy(number, { squawk: "7700" })));
  await startSession({ app, page });
  await button(page, /^Open BAW/).click();
  await expect(button(page, "Back")).toBeVisible();
  async function gapPt() {
    const { y, height } = await banner(page).boundingBox();
    return (await button(page, "Mark Spotted").boundingBox()).y - (y + height);
  }
  await expect.poll(gapPt).toBeGreaterThan(0);
});
