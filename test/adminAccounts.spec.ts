import type { Page } from "@playwright/test";
import { confirmEmail, createEmail, enterSentCode, fillNewPassword, fillProfile } from "./fixtures/accounts";
import { getButton, pressAndConfirm } from "./fixtures/controls";
import { expect, expectAccessible, test } from "./harness";

async function submitAdminLogin(page: Page, { email, password }: { email: string; password: string }) {
  await expect(page.getByRole("heading", { name: "Admin login" })).toBeVisible();
  await page.getByLabel("E-mail").fill(email);
  await page.getByLabel("Password").fill(password);
  await getButton(page, "Send code").click();
}

async function openAccount(page: Page, email: string) {
  await page.goto(`/qbb_admin/account?search=${email}`);
  await page.getByRole("row", { name: email }).getByRole("link").click();
  await expect(page.getByRole("heading", { name: "Profile" })).toBeVisible();
}

async function confirmAction(page: Page, name: string) {
  await pressAndConfirm(page, name);
  await expect(page.getByRole("alertdialog")).toBeHidden();
}

test("a new admin logs in by password and code once a root has approved", async ({ page, server, createAccount }) => {
  const credentials = { email: createEmail(), password: "an admin password" };
  await page.goto("/qbb_admin/signup");
  await confirmEmail(page, server, credentials.email);
  await fillNewPassword(page, "Password", credentials.password);
  await fillProfile(page);
  await page.getByRole("checkbox", { name: "Agree to all" }).check();
  await getButton(page, "Send request").click();
  await expect(page.getByText("Your request has been received")).toBeVisible();
  await page.getByRole("link", { name: "Admin login" }).click();
  await submitAdminLogin(page, credentials);
  await expect(page.getByRole("alert")).toHaveText("This admin account has not been approved yet.");

  const rootPage = await (await createAccount("root")).context.newPage();
  await openAccount(rootPage, credentials.email);
  await confirmAction(rootPage, "Approve");

  await submitAdminLogin(page, credentials);
  await enterSentCode(page, server, credentials.email);
  await getButton(page, "Log in").click();
  await expect(page).toHaveURL("/qbb_admin/account");
});

test("an admin login ends on the page that was requested", async ({ page, server, createAccount }) => {
  const admin = await createAccount("admin");
  await page.goto("/qbb_admin/notice");

  await page.getByRole("link", { name: "Admin login" }).click();
  await submitAdminLogin(page, admin);
  await enterSentCode(page, server, admin.email);
  await getButton(page, "Log in").click();

  await expect(page).toHaveURL("/qbb_admin/notice");
});

test("a reload of the code page keeps the countdown of a resent code", async ({ page, createAccount }) => {
  await page.clock.setFixedTime("2027-01-01T09:00:00");
  await page.goto("/qbb_admin/login");
  await submitAdminLogin(page, await createAccount("admin"));
  await page.getByText("The code expires in 5:00.").waitFor();
  await page.clock.setFixedTime("2027-01-01T09:02:00");
  // By the server's clock, the resend interval has not passed.
  const json = { code: "true", timing: { expires_in_seconds: 300, resend_in_seconds: 30 } };
  await page.route("**/admin_logins/*/code", (route) => route.fulfill({ json }));
  await getButton(page, "Resend code").click();
  await page.getByRole("button", { name: "Resend in 30 s" }).waitFor();

  await page.reload();

  await expect(page.getByText("The code expires in 5:00.")).toBeVisible();
});

test("an admin verifies and edits their own profile", async ({ page, server, logInAs }) => {
  const { email } = await logInAs("admin");
  await page.goto("/qbb_admin/info");
  await getButton(page, "Send code").click();
  await enterSentCode(page, server, email);
  await getButton(page, "Verify").click();

  await page.getByRole("link", { name: "Edit" }).click();
  await fillProfile(page);
  await getButton(page, "Save").click();

  await expect(page).toHaveURL("/qbb_admin/info");
  await expect(page.getByText("Neurology")).toBeVisible();
});

test("a suspended user's next request ends their session", async ({ page, logInAs, createAccount }) => {
  await logInAs("admin");
  const user = await createAccount("user");
  await openAccount(page, user.email);
  await expect(page.getByRole("main").getByRole("button")).toHaveText(["Suspend"]);

  await confirmAction(page, "Suspend");
  await expect(user.api.get("/subjects")).rejects.toThrow("access_key_invalid");
  await expectAccessible(page);

  await confirmAction(page, "Reactivate");
  await expect(page.getByText("Active", { exact: true })).toBeVisible();
});

test("a root changes an admin's role and deletes the account", async ({ page, logInAs, createAccount }) => {
  await logInAs("root");
  const { email } = await createAccount("admin");
  await openAccount(page, email);

  await confirmAction(page, "Make root admin");
  await expect(page.getByText("Root admin", { exact: true })).toBeVisible();

  await getButton(page, "Delete").click();
  await page.getByRole("textbox").fill(email);
  await getButton(page, "Delete permanently").click();
  await expect(page.getByRole("table")).not.toContainText(email);
});
