import type { Page, Route } from "@playwright/test";
import { downloadFile, getButton, selectOption } from "./fixtures/controls";
import { createImportTable } from "./fixtures/importRows";
import { createFile, readSample } from "./fixtures/recordings";
import { createDraft } from "./fixtures/subjects";
import { expect, expectAccessible, test } from "./harness";

/** Returns a copy of a sample export whose content is unique to `name`. */
const createExport = (name: string) => ({
  ...readSample("frontal_theta", (text) => text.replace("SYN005", name)),
  name,
});

async function chooseSources(page: Page, table: string | Buffer, files: ReturnType<typeof createFile>[]) {
  await page.goto("/patient/import");
  await page.getByLabel("QEEG files").setInputFiles(files);
  await page.getByLabel("Table of subjects").setInputFiles(createFile("study.csv", table));
}

async function importSubjects(page: Page, expectedCount: number) {
  await page.getByRole("button", { name: `Import ${expectedCount} subject` }).click();
  await expect(page.getByText(new RegExp(`^${expectedCount} subjects? (was|were) imported`))).toBeVisible();
}

const getRow = (page: Page, rowNumber: number) => page.getByRole("row", { name: new RegExp(`^${rowNumber} `) });

test("the template imports as one subject with two visits, beside an open draft", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await createDraft(api);
  await page.goto("/patient/import");
  const template = await downloadFile(getButton(page, "Download the template"));

  await chooseSources(page, template.content, ["P001_1.tdt", "P001_2.tdt"].map(createExport));
  await expect(getRow(page, 3)).toContainText(/Ready.*Methylphenidate 18 mg/);
  expect((await api.get("/subjects?search=P001")).items).toEqual([]);
  await importSubjects(page, 1);

  expect((await api.get("/subjects?search=P001")).items).toMatchObject([
    {
      status: "registered",
      recording_count: 2,
      visits: [{ clinical_date: "2025-09-15" }, { clinical_date: "2025-03-14" }],
    },
  ]);
});

test("each row shows its errors, and only complete subjects are imported", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const table = createImportTable([
    { study_code: "=1+1", file: "a.tdt" },
    { study_code: "P02", file: "absent.tdt", medications: "Alprazolm" },
    { study_code: "P03", file: "b.tdt" },
    { study_code: "P03", file: "binary.tdt" },
  ]);

  await chooseSources(page, table, [createExport("a.tdt"), createExport("b.tdt"), createFile("binary.tdt", "\0\0\0")]);

  await expect(getRow(page, 3)).toContainText(/“Alprazolm” is not in the list.*“absent.tdt” has not been added/);
  await expect(getRow(page, 4)).toContainText("Another row of this subject has an error");
  await expect(getRow(page, 5)).toContainText("not a text file");
  await expectAccessible(page);
  await importSubjects(page, 1);
  expect((await api.get("/subjects")).items).toMatchObject([{ study_code: "=1+1" }]);
});

test("file names are corrected and warnings are confirmed in bulk", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  const fileNames = ["Kim EC-1.tdt", "Lee EC-1.tdt"];
  const table = createImportTable(fileNames.map((file) => ({ study_code: file, file, gender: "F" })));
  await chooseSources(page, table, fileNames.map(createExport));
  await expect(page.getByText("2 files may belong to someone else")).toBeVisible();

  await page.getByRole("checkbox", { name: "Use the corrected names" }).check();
  await expect(page.getByRole("button", { name: "Import 0 subjects" })).toBeDisabled();
  await page.getByRole("checkbox", { name: "I checked that each file" }).check();
  await importSubjects(page, 2);

  const [subject] = (await api.get("/subjects?search=Kim")).items;
  expect((await api.get(`/subjects/${subject.id}/recordings`)).items).toMatchObject([
    { file_name: "Kim_EC_1.tdt", warnings: ["gender_mismatch"], needs_confirmation: false },
  ]);
});

test("columns and files that are left out are named", async ({ page, logInAs }) => {
  await logInAs("user");

  await chooseSources(page, createImportTable([{ Notes: "Tired" }]), [
    readSample("frontal_theta"),
    createExport("a.tdt"),
  ]);

  await expect(page.getByText("not recognized and will not be imported: Notes")).toBeVisible();
  await expect(page.getByText("1 file matches no row and will not be imported: a.tdt")).toBeVisible();
});

test("stopping an import finishes the subjects in progress and leaves the rest ready", async ({ page, logInAs }) => {
  await logInAs("user");
  const studyCodes = [..."ABCDEF"];
  const pendingRoutes: Route[] = [];
  await page.route("**/subject_imports", (route) => pendingRoutes.push(route));
  await chooseSources(
    page,
    createImportTable(studyCodes.map((study_code) => ({ study_code, file: "" }))),
    studyCodes.map((code) => createExport(`${code}.tdt`)),
  );
  await page.getByRole("button", { name: "Import 6 subjects" }).click();
  await expect.poll(() => pendingRoutes.length).toBe(4);

  await page.getByRole("button", { name: "Stop" }).click();
  await Promise.all(pendingRoutes.map((route) => route.continue()));

  await expect(page.getByText("4 subjects were imported.")).toBeVisible();
  await expect(page.getByRole("button", { name: "Import 2 subjects" })).toBeEnabled();
});

test("one file under two study codes needs confirmation", async ({ page, logInAs }) => {
  await logInAs("user");

  await chooseSources(page, createImportTable([{}, { study_code: "P02" }]), [readSample("frontal_theta")]);

  await expect(page.getByRole("radio", { name: "Needs confirmation 2" })).toBeVisible();
});

test("an undecodable table and an ambiguous date are named, and resolved by a choice", async ({ page, logInAs }) => {
  await logInAs("user");
  const cp949None = "\xbe\xf8\xc0\xbd";
  const table = Buffer.from(createImportTable([{ clinical_date: "07/06/2026", medications: cp949None }]), "latin1");
  await chooseSources(page, table, [readSample("frontal_theta")]);

  await expect(page.getByRole("alert")).toContainText("Line 2 cannot be read");
  await selectOption(page, "Text encoding", "Korean Excel (CP949)");
  await expect(getRow(page, 2)).toContainText("“07/06/2026” can be read in several ways");
  await selectOption(page, "Date order", "Day, month, year");

  await expect(getRow(page, 2)).toContainText(/Ready.*Jun 7, 2026.*No medication/);
});

test("repeating an interrupted import adds no duplicates", async ({ page, logInAs, allowBrowserError }) => {
  const { api } = await logInAs("user");
  const files = ["A.tdt", "B.tdt", "C.tdt"].map(createExport);
  const table = createImportTable(["A", "B", "C"].map((study_code) => ({ study_code, file: "" })));
  allowBrowserError(/net::ERR_FAILED/);
  await page.route("**/subject_imports", (route) => route.abort(), { times: 1 });
  await chooseSources(page, table, files);
  await page.getByRole("button", { name: "Import 3 subjects" }).click();
  await expect(page.getByText("2 subjects were imported. 1 subject is left out")).toBeVisible();
  await page.getByRole("button", { name: "Check again" }).click();
  await expect(page.getByRole("button", { name: "Import 1 subject" })).toBeEnabled();

  await chooseSources(page, table, files);
  await expect(page.getByRole("radio", { name: "Already registered 2" })).toBeVisible();
  await importSubjects(page, 1);

  expect((await api.get("/subjects")).items).toMatchObject(files.map(() => ({ recording_count: 1 })));
});
