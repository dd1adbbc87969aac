import {
  analyzeSample,
  copyReport,
  getAnswer,
  getImpressionField,
  registerSample,
  showPrintLayout,
  startAnalysis,
} from "./fixtures/analyses";
import { getButton, getRegion, pressAndConfirm } from "./fixtures/controls";
import { configureFakeModel } from "./fixtures/languageModel";
import { readSample, uploadRecording } from "./fixtures/recordings";
import { expect, expectAccessible, test } from "./harness";

test.use({ serverOptions: { flags: ["-fake-model"] } });
test.beforeEach(({ server }) => configureFakeModel(server));

test.describe("while the model is writing", () => {
  let api, runningSample;

  test.beforeEach(async ({ logInAs, server }) => {
    await configureFakeModel(server, { mode: "hang" });
    ({ api } = await logInAs("user"));
    runningSample = await registerSample(api);
    runningSample.analysis = await startAnalysis(api, runningSample.recording.id);
  });

  // A request that never ends would occupy the only narrative worker in the next test.
  test.afterEach(() => api.delete(`/subjects/${runningSample.subject.id}`));

  test("the page shows the progress by question, the estimate and the statements", async ({ page }) => {
    await page.goto(runningSample.path);

    const progress = getRegion(page, "Analysis progress");
    await expect(progress.getByRole("heading")).toHaveText("Writing...");
    await expect(progress).toContainText(/[1-9]\d* s elapsed · Usually takes 150 to 210 seconds/);
    await expect(progress.getByRole("listitem")).toHaveText(["A In progress", "B Waiting", "C Waiting", "D Waiting"]);
    await expect(getAnswer(page, "B")).toContainText("ADHD");
    await expectAccessible(page);
  });

  test("a download is not yet available", async ({ page }) => {
    await page.goto(runningSample.path);
    await getAnswer(page, "A").waitFor();
    await getButton(page, "Values CSV").click();
    await expect(page.getByText("Download is not yet available.")).toBeVisible();
  });

  test("print has no part of the unfinished report", async ({ page }) => {
    await page.goto(runningSample.path);
    await getAnswer(page, "A").waitFor();
    await showPrintLayout(page);
    await expect(page.getByRole("heading")).toHaveText(["QEEG recording summary", "Z-score maps"]);
  });

  test("the page opens on the analysis despite a later recording, and stays there when it is removed", async ({
    page,
  }) => {
    await uploadRecording(api, runningSample.subject.id, readSample("frontal_theta_followup"));
    await page.goto(runningSample.path);
    await pressAndConfirm(page, "Remove");
    await expect(getButton(page, "Analyze")).toBeVisible();
    await expect(getRegion(page, "Summary")).toContainText("Jul 21, 2026");
  });

  test.describe("a second analysis", () => {
    test.beforeEach(async ({ page }) => {
      await page.goto((await registerSample(api, "no_findings")).path);
      await getButton(page, "Analyze").click();
    });

    test("offers to continue the first", async ({ page }) => {
      await page.getByRole("link", { name: "Continue it" }).click();
      await expect(page).toHaveURL(new RegExp(runningSample.path));
      await expect(getRegion(page, "Analysis progress")).toBeVisible();
    });

    test("starts when the first is removed", async ({ page, server }) => {
      await getButton(page, "Remove it").waitFor();
      await configureFakeModel(server);
      await pressAndConfirm(page, "Remove it");
      await expect(getAnswer(page, "A")).toContainText("No finding met the criteria");
    });

    test("stops offering to remove the first once that has a completed report", async ({ page }) => {
      await getButton(page, "Remove it").waitFor();
      await api.post(`/analyses/${runningSample.analysis.id}/complete`);
      await expect(page.getByText("The other analysis has ended")).toBeVisible();
      await expect(getButton(page, "Remove it")).toBeHidden();
    });
  });
});

test.describe("after the model has failed", () => {
  test.beforeEach(async ({ page, logInAs, server }) => {
    await configureFakeModel(server, { mode: "bad_request" });
    const { api } = await logInAs("user");
    await page.goto((await registerSample(api)).path);
    await getButton(page, "Analyze").click();
    await page.getByText("The analysis failed").waitFor();
  });

  test("the statements stay readable, and a retry adds the narratives", async ({ page, server }) => {
    await expect(getAnswer(page, "A")).toContainText("Finding 1");
    await expectAccessible(page);

    await configureFakeModel(server);
    await getButton(page, "Retry").click();

    await expect(page.getByRole("checkbox", { name: "Include the AI narratives" })).toBeVisible();
    await expect(getAnswer(page, "D")).toContainText("pado-fake-model");
  });

  test("the report can be completed without a narrative", async ({ page }) => {
    await getButton(page, "Complete without narrative").click();
    await expect(getImpressionField(page)).toBeVisible();
    await expect(getAnswer(page, "A")).not.toContainText("pado-fake-model");
  });
});

test("the impression stays on screen when analyzing again fails", async ({ page, logInAs, server }) => {
  const { api } = await logInAs("user");
  const { analysis, path } = await analyzeSample(api);
  await api.put(`/analyses/${analysis.id}/impression`, { ...analysis.impression, text: "Frontal slowing." });
  await configureFakeModel(server, { mode: "bad_request" });
  await api.post(`/analyses/${analysis.id}/replacement`);

  await page.goto(path);
  await page.getByText("The analysis failed").waitFor();

  await expect(getRegion(page, "Impression")).toContainText("Frontal slowing.");
});

test.describe("with narratives", () => {
  test.beforeEach(async ({ page, logInAs }) => {
    const { api } = await logInAs("user");
    await page.goto((await analyzeSample(api)).path);
    await getAnswer(page, "A").getByText("pado-fake-model").waitFor();
  });

  test("a finding in a narrative opens its evidence", async ({ page }) => {
    await getAnswer(page, "A").getByRole("group").getByRole("button").first().click();
    await expect(getRegion(page, "Evidence")).toContainText("Increased absolute theta power");
  });

  test("the copied and the printed report leave them out by default", async ({ page }) => {
    expect(await copyReport(page)).not.toContain("pado-fake-model");
    await expect(await showPrintLayout(page)).not.toContainText("pado-fake-model");
  });

  test("the copied and the printed report include them by the clinician's choice", async ({ page }) => {
    await page.getByRole("checkbox", { name: "Include the AI narratives" }).check();
    expect(await copyReport(page)).toContain("pado-fake-model");
    await expect((await showPrintLayout(page)).getByText("pado-fake-model")).toHaveCount(4);
  });
});
