import type { Page } from "@playwright/test";
import { getAnswer } from "./fixtures/analyses";
import { selectOption } from "./fixtures/controls";
import { createSubject, getSubject, registerSubject, saveStep } from "./fixtures/subjects";
import { expect, expectAccessible, test } from "./harness";

const getSubjectLinks = (page: Page) => page.getByRole("main").getByRole("link", { name: /^[A-Z]{2,4}( \(S-\d+\))?$/ });

test("search, status, sort and view are kept in the URL", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  for (const initials of ["KIM", "LEE", "KO"]) await registerSubject(api, { info: { initials } });
  await createSubject(api, { info: { initials: "KWON" } });
  await page.goto("/home");
  await expect(getSubjectLinks(page)).toHaveText(["KWON", "KO", "LEE", "KIM"]);
  await expectAccessible(page);

  await page.getByRole("searchbox").fill("k");
  await selectOption(page, "Status", "Not analyzed");
  await selectOption(page, "Sort", "By initials");
  await page.getByRole("radio", { name: "List view" }).click();
  await expect(page.getByRole("table")).toBeVisible();
  await page.reload();

  await expect(getSubjectLinks(page)).toHaveText(["KIM", "KO"]);
  await expect(page.getByRole("row", { name: /KIM/ })).toContainText(/Male, age 24.*Inattention/);
  await expectAccessible(page);
});

test("the list has 20 subjects a page", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await registerSubject(api, { info: { initials: "OLD" } });
  for (let index = 0; index < 20; index++) await registerSubject(api);
  await page.goto("/home");
  await expect(getSubjectLinks(page)).toHaveCount(20);

  await page.getByRole("button", { name: "Next page" }).click();

  await expect(getSubjectLinks(page)).toHaveText(["OLD"]);
  await expect(page).toHaveURL("/home?page=2");
});

test("a draft opens at its first unsaved step", async ({ page, logInAs }) => {
  const { id } = await createSubject((await logInAs("user")).api);
  await page.goto("/home");

  await page.getByRole("listitem").filter({ hasText: "Writing..." }).click();

  await expect(page).toHaveURL(`/patient/qeeg/${id}`);
});

test("deleting a subject asks first and names what goes with it", async ({ page, logInAs }) => {
  await registerSubject((await logInAs("user")).api);
  await page.goto("/home");

  await page.getByRole("button", { name: /Actions for HGD/ }).click();
  await page.getByRole("menuitem", { name: "Delete" }).click();
  await expect(page.getByRole("alertdialog")).toContainText("QEEG recordings (1) and reports (0)");
  await page.getByRole("button", { name: "Delete" }).click();

  await expect(page.getByText("No subjects yet")).toBeVisible();
});

test("one click on the empty home reaches the report of a labelled sample", async ({ page, logInAs }) => {
  await logInAs("user");
  await page.goto("/home");

  await page.getByRole("button", { name: "Open a sample report" }).click();

  await expect(getAnswer(page, "C")).toContainText(/alprazolam/i);
  await page.goBack();
  await expect(page.getByRole("listitem").filter({ hasText: "DEMO" })).toContainText(/Analyzed.*Sample.*1 analysis/);
});

test("another user's subject is not found", async ({ page, logInAs, createAccount }) => {
  const { id } = await createSubject((await createAccount("user")).api);
  await logInAs("user");

  await page.goto(`/patient/info/${id}`);

  await expect(page.getByRole("alert")).toContainText("does not exist");
});

test("root finds a subject by its owner and corrects it on the console's four screens", async ({
  page,
  logInAs,
  createAccount,
}) => {
  const owner = await createAccount("user");
  const { id } = await registerSubject(owner.api);
  await logInAs("root");
  await page.goto("/qbb_admin/patient");
  await page.getByRole("searchbox").fill(owner.email);
  await expect(getSubjectLinks(page)).toHaveCount(1);

  await getSubjectLinks(page).click();
  await expect(page).toHaveURL(new RegExp(`/qbb_admin/patient/ai/${id}`));
  await page.getByRole("link", { name: "Subject info" }).click();
  await page.getByLabel("Initials").fill("FIX");
  await saveStep(page);
  await expect(page).toHaveURL(`/qbb_admin/patient/clinical/${id}`);
  await page.getByLabel("Other symptom").fill("Nausea");
  await saveStep(page);

  await expect(page).toHaveURL(`/qbb_admin/patient/qeeg/${id}`);
  expect(await getSubject(owner.api, id)).toMatchObject({
    initials: "FIX",
    visits: [{ clinical_data: { other_symptom: "Nausea" } }],
  });
});
