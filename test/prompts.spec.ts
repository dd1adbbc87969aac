import type { Page } from "@playwright/test";
import { expect, expectAccessible, test, type Account } from "./harness";

let root: Account;

const getInstruction = (page: Page) => page.getByRole("textbox", { name: "Instruction" });
const savePrompt = (page: Page) => page.getByRole("button", { name: "Save as a new version" }).click();
const restoreDefaultPrompt = () => root.api.post("/admin/prompts/A/restore", { version: 1 });

test.beforeEach(async ({ page, logInAs }) => {
  root = await logInAs("root");
  await page.goto("/qbb_admin/prompt");
});

test.afterEach(restoreDefaultPrompt);

test("without a model, the page says that the instructions are not in use", async ({ page }) => {
  await expect(page.getByText("The instructions are not in use.")).toBeVisible();
  await expect(page.getByRole("table")).toBeVisible();
  await expect(page.getByRole("button", { name: "Preview on a sample" })).toBeHidden();
  await expectAccessible(page);
});

test("root saves a version and restores the default", async ({ page }) => {
  const defaultInstruction = await getInstruction(page).inputValue();
  await getInstruction(page).fill("Be <b>brief</b>.");
  await savePrompt(page);
  await expect(page.getByRole("row", { name: "Current" })).toContainText("Be <b>brief</b>.");

  await page.getByRole("button", { name: "Restore version 1", exact: true }).press("Enter");
  await expect(page.getByRole("alertdialog")).toContainText(defaultInstruction);
  await page.getByRole("alertdialog").getByRole("button", { name: "Restore" }).click();

  await expect(getInstruction(page)).toHaveValue(defaultInstruction);
  await expect(page.getByRole("row", { name: "Current" })).toContainText("Copy of version 1");
});

test("the toast of a save leaves the last Restore button uncovered", async ({ page }) => {
  await getInstruction(page).fill("Be brief.");
  await savePrompt(page);
  const toast = page.getByRole("listitem").filter({ hasText: "Saved as version" });
  // A hovered toast stays open.
  await toast.hover();

  await page.evaluate(() => scrollTo(0, document.body.scrollHeight));

  const tableBox = (await page.getByRole("table").boundingBox())!;
  expect(tableBox.y + tableBox.height).toBeLessThan((await toast.boundingBox())!.y);
});

test("a save after another root's save is refused and keeps the input", async ({ page }) => {
  await getInstruction(page).fill("Typed in this tab.");
  await restoreDefaultPrompt();

  await savePrompt(page);

  await expect(page.getByRole("alert")).toContainText("changed elsewhere");
  await expect(getInstruction(page)).toHaveValue("Typed in this tab.");
});

test("returning to the page shows a version that another root saved", async ({ page }) => {
  await getInstruction(page).waitFor();
  await page.getByRole("link", { name: "Papers" }).click();
  await getInstruction(page).waitFor({ state: "detached" });
  const [{ version, title_ko, title_en }] = (await root.api.get("/admin/prompts")).items;
  await root.api.post("/admin/prompts/A/versions", { version, title_ko, title_en, instruction: "Saved elsewhere." });

  await page.goBack();

  await expect(getInstruction(page)).toHaveValue("Saved elsewhere.");
});

test("switching question asks before discarding an edit", async ({ page }) => {
  await getInstruction(page).fill("Unsaved.");

  await page.getByRole("tab", { name: "Question B" }).click();
  await page.getByRole("button", { name: "Keep editing" }).click();
  await expect(getInstruction(page)).toHaveValue("Unsaved.");
  await page.getByRole("tab", { name: "Question B" }).click();
  await page.getByRole("button", { name: "Leave" }).click();

  await expect(getInstruction(page)).toHaveValue(/primary symptom/);
});
