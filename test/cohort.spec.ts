import type { Locator, Page } from "@playwright/test";
import Papa from "papaparse";
import { downloadFile, getButton, getRegion } from "./fixtures/controls";
import { createRecording, readSample } from "./fixtures/recordings";
import type { SubjectOverrides } from "./fixtures/subjects";
import { expect, expectAccessible, test, type Api } from "./harness";

/** Registers an eyes-open recording whose absolute theta power at Fz has `zScore`. */
function createMember(api: Api, zScore: number, overrides?: SubjectOverrides, edit = (text: string) => text) {
  const file = readSample("frontal_theta", (text) => edit(text.replace("3.528422", String(zScore))));
  return createRecording(api, file, overrides);
}

/** Registers two men with ADHD, one of them on alprazolam, and a woman of 60 with no medical history. */
async function createStudy(api: Api) {
  await createMember(api, 4, { info: { study_code: "=1+1" } });
  await createMember(api, -1, { clinicalData: { medications: [{ code: "alprazolam", dose: "" }] } });
  await createMember(api, -2.4, { info: { gender: "female", birth_year: 1966 }, clinicalData: { conditions: [] } });
}

async function expectThetaAtFz(group: Locator, expectedCells: string[]) {
  const page = group.page();
  await group.getByRole("button", { name: "Absolute theta power" }).click();
  await expect(page.getByRole("row", { name: /^Fz/ }).getByRole("cell")).toHaveText(["Fz", ...expectedCells]);
  await page.getByRole("button", { name: "Close", exact: true }).click();
}

async function pickOption(page: Page, trigger: Locator, name: string | RegExp) {
  await trigger.click();
  await page.getByRole("option", { name }).first().click();
}

test("a user without recordings is sent to the subjects", async ({ page, logInAs }) => {
  await logInAs("user");

  await page.goto("/cohort");

  await expect(page.getByRole("link", { name: "Go to subjects" })).toHaveAttribute("href", "/home");
});

test("the maps show the mean and the share beyond 1.96, with n", async ({ page, logInAs }) => {
  await createStudy((await logInAs("user")).api);
  await page.goto("/cohort");
  await expectThetaAtFz(getRegion(page, "Cohort"), ["+0.20", "n = 3"]);

  await page.getByRole("radio", { name: "Share beyond ±1.96" }).click();

  await expectThetaAtFz(getRegion(page, "Cohort"), ["66.7%", "n = 2 / 3"]);
});

test("two groups have their own filters, which survive a reload", async ({ page, logInAs }) => {
  await createStudy((await logInAs("user")).api);
  await page.goto("/cohort");

  await pickOption(page, page.getByRole("button", { name: "Condition: All" }), "ADHD");
  await page.getByRole("button", { name: "Compare two groups" }).click();
  await pickOption(page, page.getByRole("button", { name: "Condition: All" }), "No medical history");
  await expect(page.getByRole("heading", { name: "Group B: 1 subject" })).toBeVisible();
  await page.reload();

  await expectThetaAtFz(getRegion(page, "Group A"), ["+1.50", "n = 2"]);
  await expectThetaAtFz(getRegion(page, "Group B"), ["−2.40", "n = 1"]);
  await expectAccessible(page);
});

test("filters narrow the cohort until they are cleared", async ({ page, logInAs }) => {
  await createStudy((await logInAs("user")).api);
  await page.goto("/cohort");
  const results = getRegion(page, "Cohort");

  await page.getByLabel("Maximum age").pressSequentially("59");
  await expect(results).toContainText("2 subjects");
  await pickOption(page, page.getByRole("button", { name: "Medication: All" }), /^Benzodiazepine/);
  await expect(results).toContainText("1 subject");
  await pickOption(page, page.getByRole("combobox", { name: "Recording period" }), "Choose dates");
  await page.getByLabel("First recording date").fill("2026-07-22");
  await expect(results).toContainText("No subject matches");
  await page.getByRole("button", { name: "Clear filters" }).click();

  await expect(results).toContainText("3 subjects");
  await expect(page.getByLabel("Maximum age")).toHaveValue("");
});

test("another eyes condition or reference is a separate choice", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await createStudy(api);
  await createMember(api, 7, {}, (text) => text.replaceAll("-LE", "-AVE"));
  await createMember(api, 9, {}, (text) => text.replace("Eyes Open", "Eyes Closed"));
  await page.goto("/cohort");
  const results = getRegion(page, "Cohort");
  await expect(results).toContainText("3 subjects");

  await pickOption(page, page.getByRole("combobox", { name: "Reference and band edges" }), /^AVE/);
  await expectThetaAtFz(results, ["+7.00", "n = 1"]);
  await page.getByRole("radio", { name: "Eyes closed" }).click();
  await expectThetaAtFz(results, ["+9.00", "n = 1"]);
});

test("group B never shows another eyes condition than group A", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await createMember(api, 1);
  await createMember(api, 2, { info: { gender: "female" } }, (text) => text.replace("Eyes Open", "Eyes Closed"));

  await page.goto("/cohort?groups=2&a_gender=male&b_gender=female");

  await expect(getRegion(page, "Group B")).toContainText("No subject matches");
});

test("the export has the rows of the filtered group", async ({ page, logInAs }) => {
  await createStudy((await logInAs("user")).api);
  await page.goto("/cohort?a_condition=adhd");

  await page.getByRole("button", { name: "Export CSV" }).click();
  await expectAccessible(page);
  const { content } = await downloadFile(getButton(page, "Download"));

  expect(Papa.parse(content.toString(), { header: true, skipEmptyLines: true }).data).toMatchObject([
    { study_code: "'=1+1", absolute_power_theta_Fz: "4" },
    { study_code: "", absolute_power_theta_Fz: "-1" },
  ]);
});
