import { fillNewPassword, fillProfile, verifySession } from "./fixtures/accounts";
import { getButton } from "./fixtures/controls";
import { logOut, submitLogin } from "./fixtures/login";
import { createDraft } from "./fixtures/subjects";
import { test as base, expect, expectAccessible, type Account } from "./harness";

const test = base.extend<{ user: Account }>({
  user: [
    async ({ server, logInAs }, use) => {
      const user = await logInAs("user");
      await verifySession(server, user);
      await use(user);
    },
    { auto: true },
  ],
});

test("editing asks for the name, profession and major", async ({ page }) => {
  await page.goto("/mypage/modify");
  await page.getByLabel("Name", { exact: true }).fill(" ");

  await getButton(page, "Save").click();

  await expect(page.getByRole("alert")).toHaveText([
    "Please enter your name.",
    "Please enter your profession.",
    "Please enter your major.",
  ]);
});

test("a half-typed birth date is refused, not dropped", async ({ page }) => {
  await page.goto("/mypage/modify");
  await fillProfile(page);
  await page.getByLabel("Birth date").pressSequentially("12");

  await getButton(page, "Save").click();

  await expect(page.getByLabel("Birth date")).toHaveAccessibleDescription("This value is not valid.");
});

test("an access key that expires while the form is open is reissued unnoticed", async ({ page, server, user }) => {
  await page.goto("/mypage/modify");
  await fillProfile(page);
  await page.getByLabel("Birth date").fill("1985-03-14");
  await page.request.post(`${server.toolsUrl}/accounts/${user.id}/expire_access_keys`, { failOnStatusCode: true });

  await Promise.all([page.waitForResponse(/access_key_reissue/), getButton(page, "Save").click()]);

  await expect(page.getByRole("definition")).toContainText(["홍길동", "Physician", "Neurology", "Mar 14, 1985"]);
});

test("a refused edit says so and keeps the input", async ({ page, user }) => {
  await page.goto("/mypage/modify");
  await fillProfile(page);
  const profile = { name: "Other tab", contact: "", profession: "Nurse", major: "Nursing", locale: "en" };
  await user.api.put("/info/account", { profile, version: 1 });

  await getButton(page, "Save").click();

  await expect(page.getByRole("alert")).toContainText("Edit failed.");
  await expect(page.getByLabel("Major")).toHaveValue("Neurology");
});

test("a changed password opens the account", async ({ page, user }) => {
  await page.goto("/mypage");
  await getButton(page, "Change password").click();
  await page.getByLabel("Current password").fill(user.password);
  await fillNewPassword(page, "New password", "a new password");
  await getButton(page, "Save").click();
  await expect(page.getByText("Your new password has been saved.")).toBeVisible();

  await logOut(page);
  await submitLogin(page, { email: user.email, password: "a new password" });

  await expect(page).toHaveURL("/home");
});

test("deletion gives the counts and needs the account's address", async ({ page, user }) => {
  await createDraft(user.api);
  await page.goto("/mypage");
  await getButton(page, "Delete my account").click();
  const dialog = page.getByRole("alertdialog");
  await expect(dialog.getByRole("definition")).toHaveText(["1", "0", "0", "0"]);
  await expect(dialog.getByRole("button", { name: "Delete permanently" })).toBeDisabled();
  await expectAccessible(page);

  await dialog.getByRole("textbox").fill(user.email.toUpperCase());
  await getButton(page, "Delete permanently").click();

  await submitLogin(page, user);
  await expect(page.getByRole("alert")).toHaveText("Login information does not match.");
});

test("a failed deletion says so", async ({ page, user, allowBrowserError }) => {
  allowBrowserError(/net::ERR_FAILED/);
  await page.goto("/mypage");
  await getButton(page, "Delete my account").click();
  await page.getByRole("textbox").fill(user.email);
  await expect(page.getByRole("button", { name: "Delete permanently" })).toBeEnabled();
  await page.route("**/info/deletion", (route) => route.abort());

  await getButton(page, "Delete permanently").click();

  await expect(page.getByRole("alert")).toContainText("Withdrawal failed.");
});

test("the Back button shows the next user nothing of the previous account", async ({ page, user, createAccount }) => {
  await page.goto("/mypage");
  await expect(page.getByText(user.email)).toBeVisible();
  await logOut(page);
  await submitLogin(page, await createAccount("user"));
  await expect(page).toHaveURL("/home");

  await page.goBack();

  await expect(page.getByRole("button", { name: "Send code" })).toBeVisible();
  await expect(page.locator("body")).not.toContainText(user.email);
});
