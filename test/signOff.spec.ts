import { analyzeSample, copyReport, deferResponse, finalizeAnalysis, getImpressionField } from "./fixtures/analyses";
import { getButton, getRegion, getTab, pressAndConfirm, selectOption } from "./fixtures/controls";
import { expect, expectAccessible, test } from "./harness";

const IMPRESSION = "Frontal theta excess.\n<b>Review</b> the raw EEG.";

let api, sample;

test.beforeEach(async ({ page, logInAs }) => {
  ({ api } = await logInAs("user"));
  sample = await analyzeSample(api);
  await page.goto(sample.path);
  await getImpressionField(page).waitFor();
});

const getUnsavedTextField = (page) => page.getByRole("textbox", { name: "Your unsaved text" });

async function expectStoredImpression(page, text: string) {
  await expect(page.getByText("Saved", { exact: true })).toBeVisible();
  await page.reload();
  await expect(getImpressionField(page)).toHaveValue(text);
}

async function addAddendum(page, text: string) {
  await page.getByRole("textbox", { name: "Addendum" }).fill(text);
  await getButton(page, "Add addendum").click();
}

test("a failed save keeps the text, and the next save stores it", async ({ page, allowBrowserError }) => {
  allowBrowserError(/net::ERR_FAILED/);
  await page.route("**/impression", (route) => route.abort(), { times: 1 });
  await getImpressionField(page).fill(IMPRESSION);

  await getButton(page, "Save").click();
  await expect(page.getByRole("alert")).toContainText("The impression was not saved");

  await getButton(page, "Save").click();
  await expectStoredImpression(page, IMPRESSION);
});

test("text typed during a save is kept, and saves without a conflict", async ({ page }) => {
  async function typeAndContinue(route) {
    await getImpressionField(page).fill("First. Second.");
    await route.continue();
  }
  await page.route("**/impression", typeAndContinue, { times: 1 });
  await getImpressionField(page).fill("First.");
  await Promise.all([page.waitForResponse("**/impression"), getButton(page, "Save").click()]);

  await getButton(page, "Save").click();
  await expectStoredImpression(page, "First. Second.");
});

test("a slow refetch does not replace the text that was saved meanwhile", async ({ page }) => {
  await page.getByRole("link", { name: "Back to subjects" }).click();
  await expect(getImpressionField(page)).toBeHidden();
  const deliverResponse = await deferResponse(page, `**/analyses/${sample.analysis.id}`, () => page.goBack());
  await getImpressionField(page).fill(IMPRESSION);
  await getButton(page, "Save").click();
  await page.getByText("Saved", { exact: true }).waitFor();

  await deliverResponse();

  expect(await copyReport(page)).toContain(IMPRESSION);
});

test("a save after another tab's shows both texts, and replaces the other only on request", async ({ page }) => {
  await getImpressionField(page).fill(IMPRESSION);
  await api.put(`/analyses/${sample.analysis.id}/impression`, { ...sample.analysis.impression, text: "Other tab." });

  await getButton(page, "Save").click();
  await expect(page.getByRole("alert")).toContainText("Other tab.");
  await expect(getButton(page, "Replace it with my text")).toBeInViewport();

  await getButton(page, "Replace it with my text").click();
  await expectStoredImpression(page, IMPRESSION);
});

test("a save after another tab has finalized keeps the text", async ({ page }) => {
  await getImpressionField(page).fill(IMPRESSION);
  await finalizeAnalysis(api, sample.analysis.id, "Other tab.");

  await getButton(page, "Save").click();

  await expect(page.getByRole("alert")).toContainText("This report is final");
  await expect(getImpressionField(page)).toHaveValue(IMPRESSION);
});

/** Types IMPRESSION, and causes an edit conflict, whose refetch starts after `changeReport` has resolved. */
async function refetchWithUnsavedText(page, changeReport) {
  await getImpressionField(page).fill(IMPRESSION);
  await api.put(`/analyses/${sample.analysis.id}/impression`, { ...sample.analysis.impression, text: "Other tab." });
  const deliverResponse = await deferResponse(page, "**/impression", () => getButton(page, "Save").click());
  await changeReport();
  await deliverResponse();
}

test("unsaved text stays on screen after another tab's finalization, until it is an addendum", async ({ page }) => {
  await refetchWithUnsavedText(page, () => finalizeAnalysis(api, sample.analysis.id, "Other tab."));

  await page.getByRole("textbox", { name: "Addendum" }).waitFor();
  await expect(page.getByRole("alert")).toContainText("The report was finalized");
  await expect(getUnsavedTextField(page)).toHaveValue(IMPRESSION);
  await expect(getUnsavedTextField(page)).toBeInViewport();
  expect(await copyReport(page)).not.toContain(IMPRESSION);

  await addAddendum(page, IMPRESSION);
  await expect(getUnsavedTextField(page)).toBeHidden();
});

test("unsaved text stays on screen after another tab's deletion, until it is discarded", async ({ page }) => {
  await refetchWithUnsavedText(page, () => api.delete(`/analyses/${sample.analysis.id}`));

  await expect(page.getByRole("alert")).toContainText("was deleted");
  await expect(getUnsavedTextField(page)).toBeInViewport();
  await expectAccessible(page);
  await page.getByRole("link", { name: "Back to subjects" }).click();
  await page.getByRole("alertdialog").press("Escape");
  await expect(getUnsavedTextField(page)).toHaveValue(IMPRESSION);

  await getButton(page, "Discard my text").click();
  await expect(getUnsavedTextField(page)).toBeHidden();
});

test("unsaved text stays on screen after another tab has deleted the recording", async ({ page }) => {
  await refetchWithUnsavedText(page, () => api.delete(`/analyses/${sample.analysis.id}`));
  await getUnsavedTextField(page).waitFor();
  await api.delete(`/recordings/${sample.recording.id}`);

  await getButton(page, "Analyze").click();

  await expect(getButton(page, "Analyze")).toBeHidden();
  await expect(getUnsavedTextField(page)).toHaveValue(IMPRESSION);
});

test("unsaved text survives a look at the maps", async ({ page }) => {
  await getImpressionField(page).fill(IMPRESSION);
  await getTab(page, "Maps").click();
  await expect(getImpressionField(page)).toBeHidden();
  await getTab(page, "Report").click();
  await expect(getImpressionField(page)).toHaveValue(IMPRESSION);
  await expect(getImpressionField(page)).toBeInViewport();
});

test("finalizing signs the text on screen and locks the report", async ({ page }) => {
  await expect(getButton(page, "Finalize")).toBeDisabled();
  await getImpressionField(page).fill(IMPRESSION);

  await pressAndConfirm(page, "Finalize");

  await expect(getRegion(page, "Impression")).toContainText("Finalized by");
  await expect(getRegion(page, "Impression")).toContainText(IMPRESSION);
  await expect(getImpressionField(page)).toBeHidden();
  await expect(getUnsavedTextField(page)).toBeHidden();
  await expect(getButton(page, "Delete report")).toBeHidden();
});

test("finalizing moves the subject from Analyzed to Finalized", async ({ page }) => {
  await getImpressionField(page).fill(IMPRESSION);
  await pressAndConfirm(page, "Finalize");
  await page.getByText("Finalized by").first().waitFor();

  await page.getByRole("link", { name: "Back to subjects" }).click();
  await selectOption(page, "Status", "Finalized");

  await expect(page.getByRole("listitem").filter({ hasText: "HGD" })).toContainText("Finalized");
});

test("a finalization and an addendum are shown even if the refetch fails", async ({ page, allowBrowserError }) => {
  allowBrowserError(/net::ERR_FAILED/);
  await page.route(`**/analyses/${sample.analysis.id}`, (route) => route.abort());
  await getImpressionField(page).fill(IMPRESSION);

  await pressAndConfirm(page, "Finalize");
  await addAddendum(page, "The raw EEG showed drowsiness.");

  await expect(getRegion(page, "Impression")).toContainText(/Finalized by .+Addendum by /);
});

test("a final report takes a dated addendum", async ({ page }) => {
  await finalizeAnalysis(api, sample.analysis.id, IMPRESSION);
  await page.reload();

  await addAddendum(page, "The raw EEG showed drowsiness.");

  await expect(page.getByRole("textbox", { name: "Addendum" })).toBeEmpty();
  await expect(getRegion(page, "Impression")).toContainText(/Addendum by .+\d{4}.+The raw EEG showed drowsiness\./);
  await expectAccessible(page);
});

test("root reads the impression, but cannot write it", async ({ createAccount }) => {
  await api.put(`/analyses/${sample.analysis.id}/impression`, { ...sample.analysis.impression, text: IMPRESSION });
  const rootPage = await (await createAccount("root")).context.newPage();
  await rootPage.goto(`/qbb_admin/patient/ai/${sample.subject.id}`);

  await expect(getRegion(rootPage, "Impression")).toContainText(IMPRESSION);
  await expect(rootPage.getByRole("textbox")).toHaveCount(0);
});
