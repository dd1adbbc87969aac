import type { Page } from "@playwright/test";
import { analyzeSample } from "./fixtures/analyses";
import { selectOption } from "./fixtures/controls";
import { createPaper } from "./fixtures/reports";
import { expect, expectAccessible, test } from "./harness";

const UPDATE_NOTICE = "Reference update in progress. Please try again in 5 to 10 minutes.";

async function importFile(page: Page, content: string) {
  await page.goto("/qbb_admin/paper");
  await page.getByRole("button", { name: "Import" }).click();
  await page
    .getByLabel("Drop a JSON file here")
    .setInputFiles({ name: "papers.json", mimeType: "application/json", buffer: Buffer.from(content) });
}

test("a paper that root adds is cited by the next matching analysis", async ({ page, logInAs, createAccount }) => {
  await logInAs("root");
  await page.goto("/qbb_admin/paper");
  await page.getByRole("link", { name: "Add paper" }).click();

  const textByLabel = {
    Title: "Frontal theta in tic disorders",
    Authors: "Tester A, et al.",
    Journal: "Test Journal",
    Year: "2030",
    "DOI (optional)": "https://doi.org/10.5555/tic",
    "Paper ID": "Tic-2030",
    "Korean summary": "요약.",
    "English summary": "Summary.",
  };
  for (const [label, text] of Object.entries(textByLabel)) await page.getByLabel(label, { exact: true }).fill(text);
  await selectOption(page.getByRole("main"), "Study type", "Guideline");
  await selectOption(page.getByRole("main"), "Diagnostic limits", "Tic disorder");
  await page.getByRole("button", { name: "Add association" }).click();
  const association = page.getByRole("group", { name: "Association 1" });
  await page.getByRole("button", { name: "Save" }).click();
  await expect(association.getByText("This field is required.")).toHaveCount(4);
  await expectAccessible(page);

  await selectOption(association, "Topic", "Tic disorder");
  await selectOption(association, "Age group", "18 and over");
  await selectOption(association, "Band", "Theta");
  await selectOption(association, "Direction", "Increase");
  await association.getByRole("checkbox", { name: "Frontal" }).check();
  await page.getByRole("button", { name: "Save" }).click();
  await expect(page.getByRole("row", { name: "Frontal theta in tic disorders" })).toBeVisible();

  const user = await createAccount("user");
  const { analysis } = await analyzeSample(user.api, "frontal_theta", {
    clinicalData: { conditions: ["tic_disorder"], symptoms: [] },
  });
  expect(analysis.report?.references[0]).toMatchObject({
    paper: {
      id: "tic-2030",
      doi: "10.5555/tic",
      authors: ["Tester A", "et al."],
      associations: [{ regions: ["frontal"] }],
    },
    citations: [{ stance: "supporting" }, { stance: "background" }],
  });
});

test("root searches, edits and disables a paper", async ({ page, logInAs }) => {
  const root = await logInAs("root");
  await root.api.post("/admin/papers", createPaper({ id: "editable-2030", title: "An editable paper" }));
  await page.goto("/qbb_admin/paper?search=editable");

  await page.getByRole("link", { name: "An editable paper" }).click();
  await page.getByLabel("Title", { exact: true }).fill("An <b>edited</b> paper");
  await page.getByRole("button", { name: "Save" }).click();

  await expect(page).toHaveURL(/paper\?search=editable$/);
  const row = page.getByRole("row", { name: "An <b>edited</b> paper" });
  await row.getByRole("button", { name: "Disable" }).click();
  await expect(row.getByText("Disabled")).toBeVisible();
  await expect(row.getByRole("button", { name: "Enable" })).toBeVisible();
});

test("an edit that conflicts with another keeps what was typed", async ({ page, logInAs }) => {
  const root = await logInAs("root");
  const { entry } = await root.api.post("/admin/papers", createPaper({ id: "conflict-2030" }));
  await page.goto(`/qbb_admin/paper/edit/${entry.id}`);
  await page.getByLabel("Journal").fill("My correction");
  await root.api.put(`/admin/papers/${entry.id}?version=${entry.version}`, { ...entry.paper, year: 2031 });

  await page.getByRole("button", { name: "Save" }).click();

  await expect(page.getByRole("alert")).toContainText("changed elsewhere");
  await expect(page.getByLabel("Journal")).toHaveValue("My correction");
});

test("an import reports what it changed", async ({ page, logInAs }) => {
  await logInAs("root");

  await importFile(page, JSON.stringify([createPaper({ id: "imported-2030", title: "An imported paper" })]));

  await expect(page.getByText("Import complete: 1 added, 0 updated, 0 unchanged.")).toBeVisible();
  await expect(page.getByRole("link", { name: "An imported paper" })).toBeVisible();
});

test("an invalid file is told what is wrong, and not to wait", async ({ page, logInAs }) => {
  await logInAs("root");

  await importFile(page, JSON.stringify([createPaper(), createPaper({ id: "untitled-2030", title: "" }), null]));

  await expect(page.getByRole("alert").getByRole("listitem")).toHaveText([
    /Paper 2 · untitled-2030 · title.*required/,
    /Paper 3.*required/,
  ]);
  await expect(page.getByText(UPDATE_NOTICE)).toBeHidden();
  await expectAccessible(page);

  await importFile(page, "[{,}]");
  await expect(page.getByRole("alert")).toContainText("The file is not valid JSON.");
});

test("the 5 to 10 minute notice shows during an import, and stays after a server-side failure", async ({
  page,
  logInAs,
  allowBrowserError,
}) => {
  await logInAs("root");
  allowBrowserError(/500/);
  await page.route("**/admin/papers/import", async (route) => {
    await expect(page.getByText(UPDATE_NOTICE)).toBeVisible();
    await route.fulfill({ status: 500, json: { code: "internal_error" } });
  });
  const response = page.waitForResponse("**/admin/papers/import");

  await importFile(page, JSON.stringify([createPaper()]));

  await response;
  await expect(page.getByLabel("Drop a JSON file here")).toBeEnabled();
  await expect(page.getByText(UPDATE_NOTICE)).toBeVisible();
});
