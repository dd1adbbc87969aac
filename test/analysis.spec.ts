import { analyzeSample, getAnswer, registerSample, showPrintLayout, startAnalysis } from "./fixtures/analyses";
import { getButton, getRegion, getTab, pressAndConfirm } from "./fixtures/controls";
import { createFile, readSample, uploadRecording } from "./fixtures/recordings";
import { createSubject, getSubject, saveClinicalData } from "./fixtures/subjects";
import { expect, expectAccessible, test } from "./harness";

test("findings and maps are visible before an analysis, and downloads are not", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto((await registerSample(api)).path);

  await expect(getButton(page, "Increased absolute theta power, bilateral frontal")).toBeVisible();
  await expectAccessible(page);
  await getTab(page, "Maps").click();
  await expect(getButton(page, "Relative alpha power")).toBeVisible();
  await getButton(page, "Print / PDF").click();
  await expect(page.getByText("Download is not yet available.")).toBeVisible();
});

test("print before an analysis has the summary and the maps, and names no other subject", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await registerSample(api);
  const { subject, path } = await registerSample(api);
  await page.goto(path);
  await page.getByText("registered under another subject").waitFor();

  const printLayout = await showPrintLayout(page);

  await expect(page.getByRole("heading")).toHaveText(["QEEG recording summary", "Z-score maps"]);
  expect((await printLayout.innerText()).match(/S-\d{6}/g)).toEqual([(await getSubject(api, subject.id)).subject_code]);
});

test("the selected recording and tab survive a reload", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { subject, path } = await registerSample(api);
  await uploadRecording(api, subject.id, readSample("frontal_theta_followup"));
  await page.goto(path);
  await expect(page.getByRole("link", { name: "Nov 17, 2026" })).toHaveAttribute("aria-current", "true");
  await expect(page.getByRole("link", { name: "Compare recordings" })).toBeVisible();

  const earlierRecording = page.getByRole("link", { name: "Jul 21, 2026" });
  await earlierRecording.click();
  await expect(earlierRecording).toHaveAttribute("aria-current", "true");
  await getTab(page, "Z-scores").click();
  await page.waitForURL(/tab=values/);
  await page.reload();

  await expect(earlierRecording).toHaveAttribute("aria-current", "true");
  await expect(getRegion(page, "Abnormal values and all z-scores")).toContainText("211 of 7,030");
});

test("an age mismatch must be confirmed, and stays on the report", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto((await registerSample(api, "frontal_theta", { info: { birth_year: 1980 } })).path);
  await expect(getButton(page, "Analyze")).toBeDisabled();

  await page.getByRole("button", { name: "Yes, it is" }).click();
  await getButton(page, "Analyze").click();

  await expect(getAnswer(page, "C")).toContainText("The age in the file differs");
  await expect(getRegion(page, "Summary")).toContainText("1 warning");
});

test("a file that has a report under another subject links to that report", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const analyzed = await analyzeSample(api);
  await page.goto((await registerSample(api)).path);

  await getButton(page, "Analyze").click();
  await page.getByRole("link", { name: "Open the existing report" }).click();

  await expect(page).toHaveURL(`${analyzed.path}?recording=${analyzed.recording.id}`);
  await expect(getAnswer(page, "A")).toBeVisible();
});

test("Analyze shows the report that another tab has written meanwhile", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { recording, path } = await registerSample(api);
  await page.goto(path);
  await getButton(page, "Analyze").waitFor();
  await startAnalysis(api, recording.id);

  await getButton(page, "Analyze").click();
  await expect(getAnswer(page, "A")).toBeVisible();

  await pressAndConfirm(page, "Delete report");
  await expect(getButton(page, "Analyze")).toBeVisible();
  await expect(page.getByRole("alert")).toBeHidden();
});

test("a file that is not a .tdt export gets its cause and no Analyze button", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const subject = await createSubject(api);
  await uploadRecording(api, subject.id, createFile("scores.csv", "channel,z\nFz,1\n"));
  await page.goto(`/patient/analysis/${subject.id}`);

  await expect(getRegion(page, "Results")).toContainText(/This file cannot be analyzed.*\.tdt/);
  await expect(getButton(page, "Analyze")).toBeHidden();
  await expectAccessible(page);
});

test("a link to a deleted recording does not show another one", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto(`${(await analyzeSample(api)).path}?recording=${crypto.randomUUID()}`);

  await expect(page.getByText("This recording was not found")).toBeVisible();
  await expect(getRegion(page, "Summary")).toBeHidden();
});

test("a draft whose clinical data changed says so, and can be written again", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { subject, path } = await analyzeSample(api, "diffuse_beta");
  await saveClinicalData(api, subject.id, { medications: [{ code: "alprazolam", dose: "" }] });
  await page.goto(path);
  const notice = getRegion(page, "Results").getByText("changed after this report was written");
  await expect(notice).toBeVisible();
  await expect(getAnswer(page, "C")).not.toContainText("Alprazolam");

  await getButton(page, "Analyze again").click();

  await expect(getAnswer(page, "C")).toContainText("Alprazolam");
  await expect(notice).toBeHidden();
});

test("a report whose clinical data changed shows the data that it was written from", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const clinicalData = { medications: [{ code: "alprazolam", dose: "0.5 mg" }] };
  const { subject, path } = await analyzeSample(api, "diffuse_beta", { clinicalData });
  await saveClinicalData(api, subject.id, { medications: [{ code: "alprazolam", dose: "1 mg" }] });
  await page.goto(path);

  await page.getByText("Clinical data in this report").click();

  await expect(getRegion(page, "Results").getByText("Alprazolam 0.5 mg")).toBeVisible();
});

test("a deleted draft leaves a recording that can be analyzed", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto((await analyzeSample(api)).path);

  await pressAndConfirm(page, "Delete report");

  await expect(getButton(page, "Analyze")).toBeEnabled();
  await expect(getAnswer(page, "A")).toBeHidden();
  await expect(page.getByRole("article")).toHaveCount(0);
});
