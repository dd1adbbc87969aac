import { showPrintLayout } from "./fixtures/analyses";
import { getButton, getRegion, selectOption } from "./fixtures/controls";
import { formatSigned, readAbsolutePowerZScores, removeChannels } from "./fixtures/qeegFigures";
import { createRecording, readSample, uploadRecording } from "./fixtures/recordings";
import { addFollowUpVisit, getSubject, saveClinicalData } from "./fixtures/subjects";
import { expect, expectAccessible, test } from "./harness";

const THETA_FINDING_CHANNELS = ["Fp1", "Fp2", "F7", "F3", "Fz", "F4", "F8", "C3", "Cz", "C4"];

/** Registers `firstFile`, then `laterFiles` under a follow-up visit, and opens the comparison. */
async function openComparison(
  page,
  api,
  laterFiles = [readSample("frontal_theta_followup")],
  firstFile = readSample("frontal_theta"),
) {
  const { subject_id } = await createRecording(api, firstFile);
  await addFollowUpVisit(api, subject_id, "2026-11-17");
  await saveClinicalData(api, subject_id, {
    conditions: [],
    symptoms: [{ code: "inattention", frequency_days: 3, severity: 4, is_primary: true }],
    medications: [{ code: "methylphenidate", dose: "18 mg" }],
    other_medication: "<b>Omega-3</b>",
  });
  for (const file of laterFiles) await uploadRecording(api, subject_id, file);
  await page.goto(`/patient/compare/${subject_id}`);
  return getSubject(api, subject_id);
}

test("the difference map equals a separate calculation from the two files", async ({ page, logInAs }) => {
  await openComparison(page, (await logInAs("user")).api);
  const before = readAbsolutePowerZScores("frontal_theta", "Theta");
  const after = readAbsolutePowerZScores("frontal_theta_followup", "Theta");

  await getRegion(page, "Topomaps").getByRole("button", { name: "Absolute theta power (Change)" }).click();
  await expect(page.getByRole("dialog").getByRole("cell")).toHaveText(
    Object.keys(before).flatMap((channel) => [
      channel,
      formatSigned(after[channel] - before[channel]),
      `${formatSigned(before[channel])} → ${formatSigned(after[channel])}`,
    ]),
  );
});

test("a finding shows its mean z-score before and after, with the limits of the change", async ({ page, logInAs }) => {
  await openComparison(page, (await logInAs("user")).api);
  const [before, after] = ["frontal_theta", "frontal_theta_followup"].map((sampleName) => {
    const zScores = readAbsolutePowerZScores(sampleName, "Theta");
    return THETA_FINDING_CHANNELS.reduce((sum, channel) => sum + zScores[channel], 0) / THETA_FINDING_CHANNELS.length;
  });

  const findings = getRegion(page, "Earlier findings");
  await expect(findings.getByRole("figure")).toContainText([before, after, after - before].map(formatSigned));
  await expect(findings).toContainText("Closer to the norm");
  await expect(findings).toContainText("Within test-retest variation");
  await expect(findings).toContainText("Beyond ±1.1");
  await expect(findings).toContainText("regression to the mean");
  await expect(getRegion(page, "New findings")).toContainText("No further finding");
  await expect(page.getByRole("main")).not.toContainText(/improve/i);
});

test("a finding of the later recording alone is listed as new", async ({ page, logInAs }) => {
  await openComparison(page, (await logInAs("user")).api, [readSample("artifacts")]);
  const newFinding = getRegion(page, "New findings").getByRole("listitem").filter({ hasText: "eye movement" });
  await expect(newFinding).toContainText("Further from the norm");
  await expect(getRegion(page, "New findings")).toContainText("regression to the mean");
  await expect(getRegion(page, "Earlier findings")).toContainText("No matching finding in the later recording.");
});

test("a finding at channels that the later recording lacks may still be present", async ({ page, logInAs }) => {
  const file = readSample("frontal_theta_followup", (text) => removeChannels(text, THETA_FINDING_CHANNELS));
  await openComparison(page, (await logInAs("user")).api, [file]);
  const findings = getRegion(page, "Earlier findings");
  await expect(findings).toContainText("it may still be present");
  await expect(findings).not.toContainText("No matching finding");
});

test("a finding at channels that the earlier recording lacks is not listed as new", async ({ page, logInAs }) => {
  const file = readSample("frontal_theta", (text) => removeChannels(text, THETA_FINDING_CHANNELS));
  await openComparison(page, (await logInAs("user")).api, [readSample("frontal_theta_followup")], file);
  await expect(getRegion(page, "Findings of the later recording only")).toContainText("it may not be new");
});

test("visits in the reverse order of their recordings give no clinical changes", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const earlierFile = readSample("frontal_theta", (text) => text.replace("07/21/2026", "03/02/2026"));
  await openComparison(page, api, [earlierFile], readSample("frontal_theta_followup"));
  const clinicalChanges = getRegion(page, "Clinical changes");
  await expect(clinicalChanges).toContainText("The earlier recording belongs to the later visit (Nov 17, 2026)");
  await expect(clinicalChanges.getByRole("table")).toHaveCount(0);
});

test("clinical changes list only what differs between the visits", async ({ page, logInAs }) => {
  await openComparison(page, (await logInAs("user")).api);
  await expect(getRegion(page, "Clinical changes").locator("tbody :is(th, td)")).toHaveText(
    [
      [/^Condition: .*ADHD/, "Diagnosed", "Not listed"],
      ["Symptom: Inattention", "5 of 7 days, severity 7/10 (primary)", "3 of 7 days, severity 4/10 (primary)"],
      ["Medication: Methylphenidate", "Not listed", "18 mg"],
      ["Medication: Other", "Not listed", "<b>Omega-3</b>"],
    ].flat(),
  );
});

test("recordings with differing conditions are shown with each reason and no difference", async ({ page, logInAs }) => {
  const file = readSample("frontal_theta_followup", (text) =>
    text.replace("Eyes Open", "Eyes Closed").replaceAll("-LE\t", "-AVE\t").replaceAll("4.0 - 8.0 Hz", "4.0 - 7.5 Hz"),
  );
  await openComparison(page, (await logInAs("user")).api, [file]);

  await expect(page.getByRole("main").getByRole("listitem")).toContainText([
    "Eyes condition: Eyes open → Eyes closed",
    "Reference: Linked ears (LE) → AVE",
    "Band edges: theta 4–8 Hz → theta 4–7.5 Hz",
  ]);
  await expect(getRegion(page, "Earlier findings").getByRole("figure")).toHaveCount(2);
  await expect(page.getByRole("button", { name: "(Change)" })).toHaveCount(0);
  await expect(page.getByText("Closer to the norm")).toHaveCount(0);
});

test("the selected recordings survive a reload", async ({ page, logInAs }) => {
  await openComparison(page, (await logInAs("user")).api, [
    readSample("artifacts"),
    readSample("frontal_theta_followup"),
  ]);
  await selectOption(page, "Before", /frontal_theta\.tdt/);
  await selectOption(page, "After", /artifacts\.tdt/);
  await expect(getRegion(page, "New findings")).toContainText("eye movement");
  await page.reload();
  await expect(page.getByRole("combobox")).toContainText(["frontal_theta.tdt", "artifacts.tdt"]);
});

test("a recording with an age of 0 is left out", async ({ page, logInAs }) => {
  const file = readSample("frontal_theta_followup", (text) => text.replace("Age:\t24.68", "Age:\t0.00"));
  await openComparison(page, (await logInAs("user")).api, [file]);
  await expect(page.getByText("Two recordings are needed")).toBeVisible();
});

test("the print layout has the subject, the findings and all primary maps", async ({ page, logInAs }) => {
  const subject = await openComparison(page, (await logInAs("user")).api);
  await expect(getRegion(page, "Topomaps")).toBeVisible();
  await showPrintLayout(page);

  await expect(page.getByRole("heading", { level: 1 })).toHaveText("QEEG comparison report");
  await expect(page.getByRole("paragraph").filter({ hasText: subject.subject_code })).toBeVisible();
  await expect(getRegion(page, "Earlier findings").getByRole("figure")).toHaveCount(3);
  await expect(getRegion(page, "Topomaps").locator("canvas")).toHaveCount(3 * 21);
  await expect(getButton(page, "Print or save as PDF")).toBeHidden();
});

test("a print is reported to the audit log as an export of each recording", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const subject = await openComparison(page, api);
  const { items: recordings } = await api.get(`/subjects/${subject.id}/recordings`);
  await getRegion(page, "Topomaps").waitFor();
  const responses = Promise.all(recordings.map(({ id }) => page.waitForResponse(`**/recordings/${id}/exports`)));

  await page.pdf();

  expect((await responses).map((response) => response.status())).toEqual([200, 200]);
});

for (const options of [
  { theme: "dark", appLocale: "en", viewport: { width: 1440, height: 900 } },
  { theme: "light", appLocale: "ko", viewport: { width: 390, height: 844 } },
] as const) {
  test.describe(`the ${options.theme} theme`, () => {
    test.use(options);

    test("the comparison is accessible", async ({ page, logInAs }) => {
      await openComparison(page, (await logInAs("user")).api);
      await expect(page.getByRole("figure")).toHaveCount(3);
      await expectAccessible(page);
    });
  });
}
