import {
  analyzeRecording,
  analyzeSample,
  copyReport,
  deferResponse,
  getAnalysis,
  getAnswer,
  getImpressionField,
  showPrintLayout,
} from "./fixtures/analyses";
import { getButton, getRegion } from "./fixtures/controls";
import { readSample, uploadRecording } from "./fixtures/recordings";
import { expect, test } from "./harness";

const BASELINE_DATE = "Jul 21, 2026";
const FOLLOW_UP_DATE = "Nov 17, 2026";

let api, baseline, followUp;

const getRecordingLink = (page, date: string) => page.getByRole("link", { name: date });
const confirmLeaving = (page) => page.getByRole("alertdialog").getByRole("button", { name: "Leave" }).click();

// The page opens on the follow-up, which is the latest recording.
test.beforeEach(async ({ page, logInAs }) => {
  ({ api } = await logInAs("user"));
  const sample = await analyzeSample(api);
  const recording = await uploadRecording(api, sample.subject.id, readSample("frontal_theta_followup"));
  baseline = sample.analysis;
  followUp = await analyzeRecording(api, recording.id);
  await api.put(`/analyses/${baseline.id}/impression`, { ...baseline.impression, text: "Baseline text." });
  await page.goto(sample.path);
  await page.waitForURL(/recording=/);
  await getImpressionField(page).waitFor();
});

test("a reload stays on the default recording when the default has changed", async ({ page }) => {
  const file = readSample("frontal_theta_followup", (text) => text.replace("11/17/2026", "12/15/2026"));
  await uploadRecording(api, baseline.subject_id, { ...file, name: "later.tdt" });

  await page.reload();

  await expect(getRecordingLink(page, "Dec 15, 2026")).toBeVisible();
  await expect(getRecordingLink(page, FOLLOW_UP_DATE)).toHaveAttribute("aria-current", "true");
});

test("unsaved text asks before another page, another recording and the Forward button", async ({ page }) => {
  await getRecordingLink(page, BASELINE_DATE).click();
  await expect(getImpressionField(page)).toHaveValue("Baseline text.");
  await page.goBack();
  await expect(getImpressionField(page)).toBeEmpty();
  await getImpressionField(page).fill("Follow-up text.");

  for (const navigate of [
    () => page.getByRole("link", { name: "Back to subjects" }).click(),
    () => getRecordingLink(page, BASELINE_DATE).click(),
    () => page.evaluate(() => history.forward()),
  ]) {
    await navigate();
    await page.getByRole("alertdialog").press("Escape");
    await expect(getImpressionField(page)).toHaveValue("Follow-up text.");
  }
});

test("discarded text is not shown, copied or printed under another recording", async ({ page }) => {
  await getImpressionField(page).fill("Follow-up text.");
  await getRecordingLink(page, BASELINE_DATE).click();
  await confirmLeaving(page);

  await expect(getImpressionField(page)).toHaveValue("Baseline text.");
  for (const text of [await copyReport(page), await (await showPrintLayout(page)).innerText()]) {
    expect(text).toMatch(/Impression\s+Baseline text\./);
    expect(text).not.toContain(FOLLOW_UP_DATE);
  }
});

test("a save that ends after a switch changes only its own recording", async ({ page }) => {
  await getImpressionField(page).fill("Follow-up text.");
  const deliverResponse = await deferResponse(page, "**/impression", () => getButton(page, "Save").click());
  await getRecordingLink(page, BASELINE_DATE).click();
  await confirmLeaving(page);
  await expect(getImpressionField(page)).toHaveValue("Baseline text.");

  await deliverResponse();

  expect(await copyReport(page)).toContain("Impression\nBaseline text.");
  expect((await getAnalysis(api, followUp.id)).impression.text).toBe("Follow-up text.");
});

test("nothing of the previous report is shown or printed while the next one loads", async ({ page }) => {
  await getAnswer(page, "B").getByRole("button").first().click();
  await deferResponse(page, `**/analyses/${baseline.id}`, () => getRecordingLink(page, BASELINE_DATE).click());

  await expect(getRegion(page, "Summary")).toContainText(BASELINE_DATE);
  await expect(getAnswer(page, "B")).toBeHidden();
  await expect(getRegion(page, "Evidence")).toBeHidden();
  await expect(page.getByRole("article")).toHaveCount(0);
  await expect(await showPrintLayout(page)).not.toContainText(FOLLOW_UP_DATE);
});

test("the finalization dialog names the subject and the recording", async ({ page }) => {
  await getImpressionField(page).fill("Follow-up text.");
  await getButton(page, "Finalize").click();

  await expect(page.getByRole("alertdialog")).toContainText(followUp.snapshot.subject.subject_code);
  await expect(page.getByRole("alertdialog")).toContainText(`${FOLLOW_UP_DATE} · Eyes open`);
});
