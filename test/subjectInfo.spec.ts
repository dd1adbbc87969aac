import { createDraft, fillSubjectInfo, getSubject, registerSubject, saveStep } from "./fixtures/subjects";
import { expect, expectAccessible, test } from "./harness";

test("the info step saves a draft that survives a reload", async ({ page, logInAs }) => {
  await logInAs("user");
  await page.goto("/patient/info");
  await fillSubjectInfo(page, "KIM");

  await saveStep(page);
  await expect(page).toHaveURL(/patient\/clinical/);
  await page.reload();
  await page.getByRole("link", { name: "Subject info" }).click();

  await expect(page.getByLabel("Sleep hours")).toHaveValue("6.5");
  await expect(page.getByRole("radio", { name: "Female" })).toBeChecked();
  await expect(page.getByText("Writing...")).toBeVisible();
});

test("initials are upper-cased at the caret while typing", async ({ page, logInAs }) => {
  await logInAs("user");
  await page.goto("/patient/info");

  for (const key of ["h", "d", "ArrowLeft", "g", "i"]) await page.getByLabel("Initials").press(key);

  await expect(page.getByLabel("Initials")).toHaveValue("HGID");
});

test("each invalid field gets its own message", async ({ page, logInAs }) => {
  await logInAs("user");
  await page.goto("/patient/info");
  await page.getByLabel("Initials").fill("홍길동");
  await page.getByLabel("Year of birth").fill("85");
  await page.getByLabel("Clinical date").fill("2999-01-01");
  await page.getByLabel("Sleep hours").fill("6-7");

  await saveStep(page);

  await expect(page.getByLabel("Initials")).toBeFocused();
  await expect(page.getByLabel("Initials")).toHaveAccessibleDescription(/Enter 2 to 4 Latin letters/);
  await expect(page.getByLabel("Year of birth")).toHaveAccessibleDescription(/four-digit year from 1900/);
  await expect(page.getByRole("radiogroup", { name: "Gender" })).toHaveAccessibleDescription(/required/);
  await expect(page.getByLabel("Clinical date")).toHaveAccessibleDescription(/cannot be in the future/);
  await expect(page.getByLabel("Sleep hours")).toHaveAccessibleDescription(/Enter 0 to 24 hours/);
  await expectAccessible(page);
});

test("a study code in use is refused at its field", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await registerSubject(api, { info: { study_code: "P01" } });
  await page.goto("/patient/info");
  await fillSubjectInfo(page, "KIM");
  await page.getByLabel("Study code").fill("p01");

  await saveStep(page);

  await expect(page.getByLabel("Study code")).toHaveAccessibleDescription(/already has this study code/);
});

test("an open draft can be continued at its next step", async ({ page, logInAs }) => {
  const { id } = await createDraft((await logInAs("user")).api);
  await page.goto("/patient/info");

  await page.getByRole("link", { name: "Continue it" }).click();

  await expect(page).toHaveURL(`/patient/clinical/${id}`);
});

test("numbers and initials are read as people type them", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto("/patient/info");
  await fillSubjectInfo(page, "ｋｙｓ");
  await page.getByLabel("Year of birth").fill("１９６５ ");
  await page.getByLabel("Sleep hours").clear();
  await page.getByLabel("Sleep hours").pressSequentially("1,5");

  await saveStep(page);

  await expect(page).toHaveURL(/patient\/clinical/);
  expect((await api.get("/subjects")).items).toMatchObject([
    { initials: "KYS", birth_year: 1965, visits: [{ sleep_hours: 1.5 }] },
  ]);
});

test("the mouse wheel over a number scrolls the page and keeps the number", async ({ page, logInAs }) => {
  await logInAs("user");
  await page.setViewportSize({ width: 1024, height: 600 });
  await page.goto("/patient/info");
  await page.getByLabel("Year of birth").fill("1965");
  await page.getByLabel("Year of birth").hover();

  await page.mouse.wheel(0, 100);

  await page.waitForFunction(() => scrollY > 0);
  await expect(page.getByLabel("Year of birth")).toHaveValue("1965");
});

test("a draft started in another tab can be removed without losing the input", async ({ page, logInAs }) => {
  const { api } = await logInAs("user");
  await page.goto("/patient/info");
  await fillSubjectInfo(page, "NEW");
  await createDraft(api);

  await saveStep(page);
  await page.getByRole("button", { name: "Remove it" }).click();
  await page.getByRole("alertdialog").getByRole("button", { name: "Delete" }).click();
  await saveStep(page);

  await expect(page).toHaveURL(/patient\/clinical/);
  expect((await api.get("/subjects")).items).toMatchObject([{ initials: "NEW" }]);
});

test("the later save of two tabs is refused and keeps its input", async ({ page, context, logInAs }) => {
  const { api } = await logInAs("user");
  const { id } = await registerSubject(api);
  const otherPage = await context.newPage();
  await page.goto(`/patient/info/${id}`);
  await page.getByLabel("Initials").fill("LATE");
  await otherPage.goto(`/patient/info/${id}`);
  await otherPage.getByLabel("Initials").fill("ONE");
  await saveStep(otherPage);
  await expect(otherPage).toHaveURL(/patient\/clinical/);

  await saveStep(page);

  await expect(page.getByRole("alert")).toContainText("changed elsewhere");
  await expect(page.getByLabel("Initials")).toHaveValue("LATE");
  expect((await getSubject(api, id)).initials).toBe("ONE");
});

test.describe("in a time zone ahead of the server", () => {
  test.use({ timezoneId: "Pacific/Kiritimati" });

  test("today is a valid clinical date", async ({ page, logInAs }) => {
    await logInAs("user");
    await page.goto("/patient/info");
    await fillSubjectInfo(page, "KIM");

    await saveStep(page);

    await expect(page).toHaveURL(/patient\/clinical/);
  });
});
