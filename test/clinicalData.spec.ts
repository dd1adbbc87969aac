import type { Page } from "@playwright/test";
import { selectOption } from "./fixtures/controls";
import {
  addClinicalEntry,
  addFollowUpVisit,
  createDraft,
  createSubject,
  getSubject,
  registerSubject,
  saveClinicalData,
  saveStep,
} from "./fixtures/subjects";
import { expect, expectAccessible, test, type Api } from "./harness";

/** Saves the step, and returns the stored clinical data of each visit, latest first. */
async function saveAndListClinicalData(page: Page, api: Api, subjectId: string) {
  await saveStep(page);
  await expect(page).toHaveURL(`/patient/qeeg/${subjectId}`);
  return (await getSubject(api, subjectId)).visits.map(({ clinical_data }) => clinical_data);
}

test("entries are found in either language, rated and saved", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { id } = await createDraft(api);
  await page.goto(`/patient/clinical/${id}`);

  await addClinicalEntry(page, "condition", "F41.1");
  await page.getByLabel("Other condition").fill("Asthma");
  await addClinicalEntry(page, "symptom", "두통");
  await page.getByRole("slider", { name: "Frequency" }).press("Home");
  await page.getByRole("slider", { name: "Severity" }).click();
  await addClinicalEntry(page, "symptom", "anxiety");
  const anxiety = page.getByRole("listitem", { name: "Anxiety", exact: true });
  await anxiety.getByRole("slider", { name: "Frequency" }).press("End");
  await anxiety.getByRole("slider", { name: "Severity" }).press("ArrowRight");
  await anxiety.getByRole("radio", { name: "Primary" }).check();
  await addClinicalEntry(page, "medication", "알프라졸람");
  await page.getByLabel("Dose of Alprazolam").fill("0.5 mg");
  await expectAccessible(page);

  expect(await saveAndListClinicalData(page, api, id)).toEqual([
    {
      conditions: ["generalized_anxiety"],
      other_condition: "Asthma",
      symptoms: [
        { code: "headache", frequency_days: 0, severity: 0, is_primary: false },
        { code: "anxiety", frequency_days: 7, severity: 1, is_primary: true },
      ],
      other_symptom: "",
      medications: [{ code: "alprazolam", dose: "0.5 mg" }],
      other_medication: "",
    },
  ]);
});

test("the picker works by keyboard and does not submit the form", async ({ page, logInAs }) => {
  const { id } = await createSubject((await logInAs("user")).api);
  await page.goto(`/patient/clinical/${id}`);
  const addButton = page.getByRole("button", { name: "Add a condition" });

  await addButton.press("Enter");
  await expect(page.getByRole("dialog").getByRole("combobox")).toBeFocused();
  await page.keyboard.type("migr");
  await expectAccessible(page);
  await page.keyboard.press("Enter");

  await expect(page.getByRole("listitem", { name: "Migraine" })).toBeVisible();
  await expect(addButton).toBeFocused();
});

test("skipped sections are not saved as none", async ({ page, logInAs }) => {
  const { id } = await createDraft((await logInAs("user")).api);
  await page.goto(`/patient/clinical/${id}`);

  await saveStep(page);
  await expect(page.getByRole("alert")).toHaveText([/choose "No medical history"/, /choose "No medication"/]);

  await page.getByLabel("Other condition").fill("Asthma");
  await expect(page.getByRole("alert")).toHaveText([/choose "No medication"/]);
});

test("a symptom is not saved until both of its ratings are chosen", async ({ page, logInAs }) => {
  const { id } = await createSubject((await logInAs("user")).api, { clinicalData: { symptoms: [] } });
  await page.goto(`/patient/clinical/${id}`);
  await addClinicalEntry(page, "symptom", "fatigue");
  await page.getByRole("slider", { name: "Frequency" }).press("End");
  const severity = page.getByRole("slider", { name: "Severity" });

  await saveStep(page);
  await expect(page.getByRole("alert")).toHaveText("Choose the frequency and severity of each symptom.");
  await expect(severity).toHaveAttribute("aria-valuetext", "Not rated");

  await severity.press("ArrowRight");
  await expect(page.getByRole("alert")).toBeHidden();
});

test("no medical history excludes the other conditions", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { id } = await createSubject(api, { clinicalData: { other_condition: "Asthma" } });
  await page.goto(`/patient/clinical/${id}`);

  await page.getByRole("checkbox", { name: "No medical history" }).check();

  await expect(page.getByRole("button", { name: "Add a condition" })).toBeHidden();
  expect(await saveAndListClinicalData(page, api, id)).toMatchObject([{ conditions: [], other_condition: "" }]);
});

test("the form opens with what another tab saved meanwhile", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { id } = await createSubject(api);
  await page.goto(`/patient/info/${id}`);
  await expect(page.getByLabel("Initials")).toBeVisible();
  await saveClinicalData(api, id, { other_symptom: "Nausea" });

  await page.getByRole("link", { name: "Clinical data" }).click();

  await expect(page.getByLabel("Other symptom")).toHaveValue("Nausea");
});

test("a duplicate symptom is refused", async ({ page, logInAs }) => {
  const { id } = await createSubject((await logInAs("user")).api);
  await page.goto(`/patient/clinical/${id}`);

  await addClinicalEntry(page, "symptom", "inattention");

  await expect(page.getByText("This is a duplicate symptom.")).toBeVisible();
  await expect(page.getByRole("listitem", { name: "Inattention" })).toHaveCount(1);
});

test("removing the primary symptom makes the next one primary", async ({ page, logInAs }) => {
  const { id } = await createSubject((await logInAs("user")).api);
  await page.goto(`/patient/clinical/${id}`);
  await addClinicalEntry(page, "symptom", "fatigue");

  await page.getByRole("button", { name: "Remove Inattention" }).click();

  await expect(page.getByRole("listitem", { name: "Fatigue" }).getByRole("radio")).toBeChecked();
});

test("a follow-up visit starts from a copy and leaves the earlier visit unchanged", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { id } = await registerSubject(api);
  await page.goto(`/patient/info/${id}`);

  await page.getByRole("button", { name: "Add a follow-up visit" }).click();
  await page.getByRole("dialog").getByRole("button", { name: "Add", exact: true }).click();
  await page.getByRole("checkbox", { name: "No medication" }).uncheck();
  await addClinicalEntry(page, "medication", "concerta");

  expect(await saveAndListClinicalData(page, api, id)).toMatchObject([
    { conditions: ["adhd"], medications: [{ code: "methylphenidate" }] },
    { conditions: ["adhd"], medications: [] },
  ]);
});

test("an earlier visit stays selected from the info step to the clinical step", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { id } = await addFollowUpVisit(api, (await registerSubject(api)).id, "2026-09-01");
  await page.goto(`/patient/info/${id}`);

  await selectOption(page, "Visit", "Jul 21, 2026");
  await expect(page.getByLabel("Clinical date")).toHaveValue("2026-07-21");
  await page.getByRole("link", { name: "Clinical data" }).click();
  await page.getByLabel("Other symptom").fill("Nausea");

  expect(await saveAndListClinicalData(page, api, id)).toMatchObject([
    { other_symptom: "" },
    { other_symptom: "Nausea" },
  ]);
});

test("the visit cannot be switched until unsaved changes are discarded", async ({ page, logInAs }) => {
  const { id } = await registerSubject((await logInAs("user")).api);
  await page.goto(`/patient/clinical/${id}`);
  await page.getByRole("button", { name: "Remove ADHD" }).click();
  await expect(page.getByRole("combobox", { name: "Visit" })).toBeDisabled();

  await page.getByRole("button", { name: "Discard changes" }).click();

  await expect(page.getByRole("listitem", { name: "ADHD" })).toBeVisible();
  await expect(page.getByRole("combobox", { name: "Visit" })).toBeEnabled();
});

test("a visit added by mistake can be deleted", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const { id } = await addFollowUpVisit(api, (await registerSubject(api)).id, "2026-09-01");
  await page.goto(`/patient/clinical/${id}`);

  await page.getByRole("button", { name: "Delete this visit" }).click();
  await page.getByRole("alertdialog").getByRole("button", { name: "Delete" }).click();

  await expect(page.getByRole("combobox", { name: "Visit" })).toHaveText("Jul 21, 2026 (latest)");
});

test.describe("with an edit after Back from the next step, which was still loading", () => {
  test.beforeEach(async ({ page, logInAs }) => {
    const { id } = await createSubject((await logInAs("user")).api);
    await page.goto(`/patient/clinical/${id}`);
    await page.getByLabel("Other symptom").fill("Nausea");
    // The next step suspends until its messages have loaded, which keeps the saved form mounted.
    await page.route("**/assets/analysis-*.js", () => {});
    await saveStep(page);
    await expect(page).toHaveURL(`/patient/qeeg/${id}`);
    await expect(page.getByRole("button", { name: "Save and continue" })).toBeEnabled();

    await page.goBack();
    await page.getByRole("textbox", { name: "Other condition" }).click();
    await expect(page.getByRole("alertdialog")).toBeHidden();
    await expect(page).toHaveURL(`/patient/clinical/${id}`);

    await page.keyboard.type("Asthma");
  });

  test("leaving asks for confirmation", async ({ page }) => {
    await page.getByRole("link", { name: "Subject info" }).click();
    await expect(page.getByRole("alertdialog")).toContainText("Leave without saving?");
  });

  test("a second save is not an edit conflict", async ({ page }) => {
    await saveStep(page);
    await expect(page).toHaveURL(/\/patient\/qeeg\//);
  });
});
