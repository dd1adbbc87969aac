import { selectOption } from "./fixtures/controls";
import { openLeftTemporalDelta, removePosteriorChannels } from "./fixtures/qeegFigures";
import { expect, expectAccessible, test } from "./harness";

const getTable = (page) => page.getByRole("table", { name: "Z-scores", exact: true });
const getFirstRowCells = (page) => getTable(page).getByRole("row").nth(1).getByRole("cell");

test.describe("a full export", () => {
  test.beforeEach(async ({ page, logInAs }) => {
    await openLeftTemporalDelta(page, (await logInAs("user")).api, "values");
  });

  test("the table starts with the abnormal values, largest magnitude first", async ({ page }) => {
    await expect(page.getByText("Values shown: 207 of 7,030")).toBeVisible();
    await expect(getFirstRowCells(page)).toContainText(["C3–C4", "+9.98", "C3 above C4, relative to the norm"]);
  });

  test("the table filters by measure, band and channel", async ({ page }) => {
    await selectOption(page, "Measure", "Absolute power");
    await selectOption(page, "Band", "Delta");
    await expect(getTable(page).getByRole("row")).toHaveCount(7);

    await selectOption(page, "Channel", "T5");
    await expect(getFirstRowCells(page)).toHaveText([
      "Absolute power",
      "Delta",
      "T5",
      "+3.03",
      "33.82 µV²",
      "Above the norm",
    ]);
  });

  test("a filter without matches offers all values", async ({ page }) => {
    await selectOption(page, "Band", "2 Hz");
    await selectOption(page, "Channel", "O2");
    await page.getByRole("button", { name: "Show all values" }).click();
    await expect(page.getByText("Values shown: 7,030 of 7,030")).toBeVisible();
  });

  test("a measure clears a band filter that it does not have", async ({ page }) => {
    await selectOption(page, "Band", "Delta");
    await selectOption(page, "Measure", "Power ratio");
    await expect(getFirstRowCells(page)).toContainText(["Power ratio", "Delta/theta", "T3", "+5.07"]);
  });

  test("all values sort, and scroll to the last row by keyboard", async ({ page }) => {
    await selectOption(page, "Threshold", "All z-scores");
    await getTable(page).getByRole("button", { name: "Z-score" }).click();
    await expect(getFirstRowCells(page)).toContainText(["F4–T3", "−7.30"]);

    await page.keyboard.press("End");
    await expect(getTable(page).locator("[aria-rowindex='7031']")).toContainText("+9.98");
    expect(await getTable(page).getByRole("row").count()).toBeLessThan(40);
  });

  test("the chart gives the values of the selected map by keyboard", async ({ page }) => {
    await selectOption(page, "Band of the chart", "Theta");
    // The pointer is now over the chart, where it would override the keyboard.
    await page.mouse.move(0, 0);
    await page.getByRole("application", { name: "Z-scores by channel: absolute theta power" }).focus();
    for (let index = 0; index < 7; index++) await page.keyboard.press("ArrowRight");
    await expect(page.getByText("T3: +1.18")).toBeVisible();
  });

  test("the spectrum gives the power and z-score of each selected channel", async ({ page }) => {
    await page.getByRole("tab", { name: "Spectrum" }).click();
    await page.getByRole("button", { name: "T4", exact: true }).click();
    await page.getByRole("application", { name: "Z-score by frequency" }).press("ArrowRight");
    await expect(page.getByText(/^T3: /)).toHaveText(["T3: 22.00 µV²", "T3: +5.68"]);
    await expect(page.getByText(/^T4: /)).toHaveCount(2);
  });
});

test("the chart marks missing channels and draws no bar for them", async ({ page, logInAs }) => {
  await openLeftTemporalDelta(page, (await logInAs("user")).api, "values", removePosteriorChannels);
  const chart = page.getByRole("application");
  await expect(chart.getByText("Missing")).toHaveCount(7);
  await expect(chart.locator(".recharts-bar-rectangle path")).toHaveCount(12);
});

for (const theme of ["dark", "light"] as const) {
  test.describe(`the ${theme} theme`, () => {
    test.use({ theme, viewport: { width: 390, height: 844 } });

    for (const tab of ["values", "spectrum"]) {
      test(`the ${tab} tab is accessible in a narrow window`, async ({ page, logInAs }) => {
        await openLeftTemporalDelta(page, (await logInAs("user")).api, tab);
        await expect(page.getByRole("application").first()).toBeVisible();
        await expectAccessible(page);
      });
    }
  });
}
