import { analyzeSample, getAnswer, getImpressionField } from "./fixtures/analyses";
import { getButton, getRegion, getTab } from "./fixtures/controls";
import { expect, expectAccessible, test } from "./harness";

test("the summary has a card for each finding, with its grade and artifact flag", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto((await analyzeSample(api, "artifacts")).path);

  await expect(getRegion(page, "Summary")).toContainText("Oct 20, 2026 · Eyes open");
  await expect(getRegion(page, "Summary")).toContainText("5 artifact flags");
  await expect(page.getByRole("list", { name: "Findings" }).getByRole("listitem")).toHaveText([
    /Strong.*bilateral frontal.*eye movement artifact/,
    /Strong.*left temporal.*muscle artifact/,
    /Moderate.*left temporal.*muscle artifact/,
    /Isolated.*right temporal.*muscle artifact/,
    /Isolated.*right temporal.*muscle artifact/,
  ]);
});

test("the summary asks for the review of one-sided slowing", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto((await analyzeSample(api, "left_temporal_delta")).path);
  await expect(getRegion(page, "Summary").getByRole("button", { name: /^Priority/ })).toContainText("left temporal");
});

test("a weak finding has no card, and is folded in answer A", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto((await analyzeSample(api, "diffuse_beta")).path);
  const weakGroup = getAnswer(page, "A").getByRole("group");
  await expect(weakGroup).toBeVisible();
  await expect(page.getByRole("list", { name: "Findings" }).getByRole("listitem")).toHaveCount(1);
  await expect(weakGroup.getByRole("button")).toBeHidden();

  await weakGroup.getByText("1 weak finding").click();
  await expect(weakGroup.getByRole("button")).toContainText("Finding 2");
});

test("a report that cites no paper says so", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { analysis, path } = await analyzeSample(api);
  analysis.report.references = [];
  await page.route(`**/analyses/${analysis.id}`, (route) => route.fulfill({ json: { code: "true", analysis } }));
  await page.goto(path);
  await expect(getRegion(page, "Papers and export")).toContainText("No key reference info.");
});

test("ten papers are shown, and the rest are one click away", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const conditions = ["adhd", "major_depression", "schizophrenia"];
  const { analysis, path } = await analyzeSample(api, "frontal_theta", { clinicalData: { conditions } });
  await page.goto(path);
  await expect(page.getByRole("article")).toHaveCount(10);

  await page.getByRole("button", { name: /Show all \d+ papers/ }).click();
  await expect(page.getByRole("article")).toHaveCount(analysis.report.references.length);
});

test.describe("the report of frontal_theta.tdt with ADHD", () => {
  const getThetaStatement = (page) => getAnswer(page, "B").getByRole("button", { name: /increased theta power/ });

  test.beforeEach(async ({ page, logInAs }) => {
    const { api } = await logInAs("user");
    await page.goto((await analyzeSample(api)).path);
    await getAnswer(page, "A").waitFor();
  });

  test("the section buttons move to each part of the report", async ({ page }) => {
    const sectionButtons = page.getByRole("navigation", { name: "Report sections" }).getByRole("button");
    await expect(sectionButtons).toHaveText([
      "Summary",
      "A. Findings",
      "B. Symptoms",
      "C. Other causes",
      "D. Next steps",
      "Impression",
    ]);

    await getButton(page, "D. Next steps").click();
    await expect(getAnswer(page, "D")).toBeFocused();
    await expect(getAnswer(page, "D")).toBeInViewport();
  });

  test("a grade explains itself with its frequency in healthy adults", async ({ page }) => {
    await page.getByRole("button", { name: "Grade: strong" }).click();
    await expect(page.getByRole("dialog")).toContainText("Unlikely to be chance");
    await expect(page.getByRole("row", { name: "healthy" }).getByRole("cell")).toHaveText(["52%", "19%", "8.5%"]);
  });

  test("a finding shows the values of each of its maps, the largest first", async ({ page }) => {
    await getButton(page, "Increased absolute theta power, bilateral frontal").click();
    const peakRow = getRegion(page, "Evidence").getByRole("row").nth(1);
    await expect(peakRow).toHaveText(/^Fz\+3\.53/);

    await page.getByRole("combobox", { name: "Map to show" }).click();
    await page.getByRole("option", { name: "Delta/theta ratio" }).click();
    await expect(peakRow).toHaveText(/^Fz−4\.91/);
  });

  test("a statement shows its map, the mean that it quotes and the papers that it cites", async ({ page }) => {
    await getThetaStatement(page).click();
    const statementText = await getThetaStatement(page).innerText();
    const citationNumbers = statementText.split("[")[1].match(/\d+/g)!;
    const evidence = getRegion(page, "Evidence");

    await expect(evidence.getByRole("button", { name: "Absolute theta power" })).toBeVisible();
    expect(statementText).toContain("+1.75");
    await expect(evidence.getByRole("row", { name: "Mean" })).toContainText("+1.75");
    await expect(evidence.getByRole("article")).toHaveText(
      citationNumbers.map((number) => new RegExp(`^\\[${number}]`)),
    );
    await expect(evidence.getByRole("article").first()).toContainText("Model-written summary");
  });

  test("the keyboard moves to the evidence, and Escape returns to the statement", async ({ page }) => {
    await getThetaStatement(page).press("Enter");
    await expect(getRegion(page, "Evidence")).toBeFocused();

    await page.keyboard.press("Escape");
    await expect(getThetaStatement(page)).toBeFocused();
    await expect(page.getByRole("heading", { name: "Key reference papers" })).toBeVisible();
  });

  test("closing an enlarged map leaves the evidence open", async ({ page }) => {
    await getThetaStatement(page).click();
    await getRegion(page, "Evidence").getByRole("button", { name: "Absolute theta power" }).press("Enter");
    await page.getByRole("dialog").press("Escape");
    await expect(page.getByRole("dialog")).toBeHidden();
    await expect(getRegion(page, "Evidence")).toBeVisible();
  });

  test("selecting a statement expands the collapsed right panel", async ({ page }) => {
    await getButton(page, "Collapse the panel").click();
    await expect(page.getByRole("article")).toHaveCount(0);

    await getThetaStatement(page).click();
    await expect(getRegion(page, "Evidence")).toBeVisible();
  });

  test("the report changes language at once, and keeps unsaved text", async ({ page }) => {
    await getImpressionField(page).fill("Frontal slowing.");
    await page.getByRole("button", { name: "한국어" }).click();
    await expect(getAnswer(page, "A")).toContainText("소견 1");
    await expect(page.getByRole("textbox", { name: "판독 의견" })).toHaveValue("Frontal slowing.");
  });

  test("in a narrow window the panels are tabs, and the evidence is a dialog", async ({ page }) => {
    await getImpressionField(page).fill("Frontal slowing.");
    await page.setViewportSize({ width: 390, height: 844 });
    for (const name of ["Subject", "Papers and export", "Results"]) {
      await getTab(page, name).click();
      await expect(page.getByRole("tabpanel", { name })).toBeVisible();
      await expectAccessible(page);
    }
    await expect(getImpressionField(page)).toHaveValue("Frontal slowing.");

    await getThetaStatement(page).click();
    await expect(page.getByRole("dialog", { name: "Evidence" })).toContainText("Cited papers");
  });

  for (const theme of ["dark", "light"] as const) {
    test.describe(theme, () => {
      test.use({ theme });

      test("axe reports no violation", async ({ page }) => {
        await page.getByRole("button", { name: "Grade: strong" }).click();
        await expectAccessible(page);
        await getThetaStatement(page).click();
        await expectAccessible(page);
        await getButton(page, "Increased absolute theta power, bilateral frontal").click();
        await expectAccessible(page);
      });
    });
  }
});
