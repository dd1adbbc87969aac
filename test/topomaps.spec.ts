import { getButton } from "./fixtures/controls";
import {
  formatSigned,
  getTooltip,
  openLeftTemporalDelta,
  readAbsolutePowerZScores,
  readMapColor,
  removePosteriorChannels,
} from "./fixtures/qeegFigures";
import { expect, expectAccessible, test } from "./harness";

test.describe("a full export", () => {
  test.beforeEach(async ({ page, logInAs }) => {
    await openLeftTemporalDelta(page, (await logInAs("user")).api, "maps");
  });

  test("left temporal delta is red on the side that is marked L", async ({ page }) => {
    const map = getButton(page, "Absolute delta power");
    expect(await readMapColor(map, 0.05, 0.5)).toBe("red");
    expect(await readMapColor(map, 0.95, 0.5)).toBe("pale");

    const [leftMark, rightMark] = await Promise.all(["L", "R"].map((text) => map.getByText(text).boundingBox()));
    expect(leftMark.x).toBeLessThan(rightMark.x);
  });

  test("a map is one tab stop, and the arrow keys reach every value", async ({ page }) => {
    await page.getByRole("radio", { name: "Power", exact: true }).press("Tab");
    for (const [channel, zScore] of Object.entries(readAbsolutePowerZScores("left_temporal_delta", "Delta"))) {
      await expect(getTooltip(page)).toContainText(`${channel}: ${formatSigned(zScore)}`);
      await page.keyboard.press("ArrowRight");
    }

    await page.keyboard.press("Tab");
    await expect(getButton(page, "Absolute theta power")).toBeFocused();
  });

  test("hovering over an electrode gives its name, z-score and measured value", async ({ page }) => {
    const map = getButton(page, "Absolute delta power");
    const { width, height } = await map.boundingBox();
    await map.hover({ position: { x: 0.11 * width, y: 0.5 * height } });
    await expect(getTooltip(page).locator("p")).toHaveText(["T3: +5.23", "Measured: 48.33 µV²"]);

    await page.keyboard.press("Escape");
    await expect(getTooltip(page)).toHaveCount(0);
  });

  test("a map enlarges with its electrode values, and regains focus", async ({ page }) => {
    const map = getButton(page, "Absolute delta power");
    await map.press("Enter");
    const dialog = page.getByRole("dialog", { name: "Absolute delta power" });
    await expect(dialog.getByRole("row")).toHaveCount(20);
    await expect(dialog.getByRole("row", { name: "T3" }).getByRole("cell")).toHaveText(["T3", "+5.23", "48.33 µV²"]);
    expect(await readMapColor(dialog, 0.05, 0.5)).toBe("red");

    await page.keyboard.press("Escape");
    await expect(map).toBeFocused();
  });

  test("the map browser has every channel map", async ({ page }) => {
    const mapCounts = { Ratios: 10, "1 Hz absolute": 30, "Peak frequency": 10, "1 Hz relative": 30, "Sub-bands": 10 };
    for (const [name, mapCount] of Object.entries(mapCounts)) {
      await page.getByRole("radio", { name }).click();
      await expect(page.getByRole("figure")).toHaveCount(mapCount);
    }
  });

  test("a connectivity plot words asymmetry by the higher channel", async ({ page }) => {
    await page.getByRole("tab", { name: "Connectivity" }).click();
    await getButton(page, "Delta asymmetry").press("ArrowRight");
    await expect(getTooltip(page).locator("p")).toHaveText([
      "C3–C4: +9.98",
      "Measured: 97.59",
      "C3 above C4, relative to the norm",
    ]);

    await page.keyboard.press("Enter");
    const cells = page.getByRole("row", { name: "F4–T3" }).getByRole("cell");
    await expect(cells).toContainText(["T3 above F4", "−7.30"]);
  });

  test("an asymmetry arrow points to the higher channel", async ({ page }) => {
    await page.getByRole("tab", { name: "Connectivity" }).click();
    const arrows = getButton(page, "Delta asymmetry").locator("path[transform]");
    const getBearingDegrees = (arrow) =>
      arrow.evaluate((path) => Math.round((Math.atan2(path.getCTM().a, -path.getCTM().b) * 180) / Math.PI));

    // The nose is at 0 degrees and the left ear at -90. The largest magnitudes are drawn last.
    expect(await getBearingDegrees(arrows.last()), "C4 to C3, z = +9.98").toBe(-90);
    expect(await getBearingDegrees((await arrows.all()).at(-5)), "F4 to T3, z = -7.30").toBe(-110);
  });
});

test("captions show the band edges of the file", async ({ page, logInAs }) => {
  const editEdges = (text) => text.replaceAll("4.0 - 8.0 Hz", "4.0 - 7.5 Hz");
  await openLeftTemporalDelta(page, (await logInAs("user")).api, "maps", editEdges);
  await expect(page.getByRole("figure", { name: "Theta 4–7.5 Hz" })).toHaveCount(2);
});

test("a file with 12 channels has no colour over the missing area", async ({ page, logInAs }) => {
  await openLeftTemporalDelta(page, (await logInAs("user")).api, "maps", removePosteriorChannels);
  const map = getButton(page, "Absolute delta power");
  expect(await readMapColor(map, 0.05, 0.5)).toBe("red");

  const hasPosteriorColor = await map.locator("canvas").evaluate((canvas) => {
    const top = Math.round(0.625 * canvas.height);
    return canvas
      .getContext("2d")
      .getImageData(0, top, canvas.width, canvas.height - top)
      .data.some(Boolean);
  });
  expect(hasPosteriorColor).toBe(false);

  await map.press("End");
  await expect(getTooltip(page)).toHaveText("O2: Missing");
});

test("sections that the export lacks are shown as missing", async ({ page, logInAs }) => {
  const keepAbsolutePower = (text) => text.slice(0, text.indexOf("FFT Relative Power"));
  await openLeftTemporalDelta(page, (await logInAs("user")).api, "maps", keepAbsolutePower);
  expect(await readMapColor(getButton(page, "Relative delta power"), 0.5, 0.5)).toBe("transparent");

  for (const name of ["Connectivity", "Spectrum"]) {
    await page.getByRole("tab", { name }).click();
    await expect(page.getByRole("tabpanel", { name })).toContainText("Not in this export");
  }
});

for (const theme of ["dark", "light"] as const) {
  test.describe(`the ${theme} theme`, () => {
    test.use({ theme });

    for (const [tab, figureName] of Object.entries({ maps: "Absolute delta power", connectivity: "Delta asymmetry" })) {
      test(`the ${tab} tab and its enlarged figure are accessible`, async ({ page, logInAs }) => {
        await openLeftTemporalDelta(page, (await logInAs("user")).api, tab, removePosteriorChannels);
        await getButton(page, figureName).press("ArrowRight");
        await expectAccessible(page);

        await page.keyboard.press("Enter");
        await expect(page.getByRole("dialog")).toBeVisible();
        await expectAccessible(page);
      });
    }
  });
}
