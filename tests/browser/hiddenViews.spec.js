// A browser lays a skipped view out afresh for each measurement, so its list must settle first.
import { HEAVY, NEAR, PARKED, rowOrder, showView } from "../views/skyPage.js";
import { button, radio } from "./support/controls.js";
import { expect, test } from "./support/harness.js";

const GROWTH_PT = 40;

const hiddenMeasurements = (page) => page.evaluate(() => window.hiddenMeasurements);

test.beforeEach(async ({ app, page, standIn }) => {
  standIn.answer([NEAR, HEAVY, PARKED]);
  await app.open();
  await showView(page, "Board");
  await button(page, "Sort by Alt").click();
  await expect.poll(() => rowOrder(page, "board")).toEqual(["400002", "4ca7b5", "406a03"]);
  await page.getByTestId("sky-board").evaluate((board) => {
    const { get } = Object.getOwnPropertyDescriptor(Element.prototype, "clientHeight");
    window.hiddenMeasurements = 0;
    Object.defineProperty(Element.prototype, "clientHeight", {
      get() {
        if (board.contains(this) && !board.checkVisibility()) window.hiddenMeasurements += 1;
        return get.call(this);
      },
    });
  });
});

test("a list that is left as it reorders has its new order when it is back", async ({ page }) => {
  const controls = [button(page, "Sort by Alt, ascending"), radio(page, "Map")];
  const handles = await Promise.all(controls.map((control) => control.elementHandle()));
  await page.evaluate((pressed) => {
    // The harness takes this for a pause, without which the presses would be stray.
    window.dispatchEvent(new Event("pointerdown"));
    pressed.forEach((control) => control.click());
  }, handles);
  await expect(page.getByTestId("sky-board")).toBeHidden();
  await showView(page, "Board");
  await expect.poll(() => rowOrder(page, "board")).toEqual(["406a03", "4ca7b5", "400002"]);
  expect(await hiddenMeasurements(page)).toBe(0);
});

test("a list that is left as a row grows has room for it when it is back", async ({ page }) => {
  const secondRowTop = () =>
    page.getByTestId("board-4ca7b5").evaluate((row) => row.offsetParent.offsetTop);
  const formerTop = await secondRowTop();
  await page.getByTestId("board-400002").evaluate(
    (row, { map, growthPt }) => {
      // The press falls between the browser's noticing the new size and the list's hearing of it.
      const watcher = new ResizeObserver(() => {
        watcher.disconnect();
        window.dispatchEvent(new Event("pointerdown"));
        map.click();
      });
      watcher.observe(row);
      row.style.marginBottom = `${growthPt}px`;
    },
    { map: await radio(page, "Map").elementHandle(), growthPt: GROWTH_PT },
  );
  await expect(page.getByTestId("sky-board")).toBeHidden();
  await showView(page, "Board");
  await expect.poll(secondRowTop).toBe(formerTop + GROWTH_PT);
  expect(await hiddenMeasurements(page)).toBe(0);
});

test("a list that is left just after a touch has caught up when it is back", async ({
  page,
  standIn,
}) => {
  const row = page.getByTestId("board-400002");
  await row.dispatchEvent("pointerdown");
  standIn.answer([NEAR, { ...HEAVY, alt_baro: 500, alt_geom: 500 }, PARKED]);
  const heavy = page.getByTestId("board-406a03");
  await expect(heavy).toContainText(/\b(500|150)\b/, { timeout: 20_000, useInnerText: true });
  expect(await rowOrder(page, "board")).toEqual(["400002", "4ca7b5", "406a03"]);
  await row.dispatchEvent("pointerup");
  await showView(page, "Map");
  await expect(page.getByTestId("sky-board")).toBeHidden();
  await showView(page, "Board");
  await expect.poll(() => rowOrder(page, "board")).toEqual(["400002", "406a03", "4ca7b5"]);
  expect(await hiddenMeasurements(page)).toBe(0);
});
