import { registerSample } from "./fixtures/analyses";
import { downloadFile, getButton } from "./fixtures/controls";
import { getSubject } from "./fixtures/subjects";
import { expect, expectAccessible, test } from "./harness";

test("root finds who deleted a subject, and exports the event", async ({ page, logInAs, createAccount }) => {
  const user = await createAccount("user");
  const { subject } = await registerSample(user.api, "frontal_theta");
  const subjectCode = (await getSubject(user.api, subject.id)).subject_code!;
  await user.api.delete(`/subjects/${subject.id}`);
  await logInAs("root");
  await page.goto("/qbb_admin/audit");

  await page.getByRole("button", { name: subjectCode }).first().click();
  await expect(page.getByRole("searchbox")).toHaveValue(subjectCode);
  await page.getByRole("combobox", { name: "Action" }).click();
  await page.getByRole("option", { name: "Delete" }).click();

  await expect(page.getByRole("row")).toHaveCount(2);
  await expect(page.getByRole("row").last()).toContainText(user.email);
  await expectAccessible(page);

  const { content } = await downloadFile(getButton(page, "Export CSV"));
  const lines = content.toString().trim().split("\r\n");
  expect(lines).toHaveLength(2);
  expect(lines[1]).toContain(`${user.email},delete,subject,${subject.id},,${subject.id},${subjectCode}`);
});
