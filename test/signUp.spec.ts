import { agreeToTerms, confirmEmail, createEmail, fillNewPassword, fillProfile } from "./fixtures/accounts";
import { getButton } from "./fixtures/controls";
import { submitLogin } from "./fixtures/login";
import { expect, expectAccessible, test } from "./harness";

const PASSWORD = "a new password";

test("a visitor signs up in three steps and logs in", async ({ page, server }) => {
  const email = createEmail();
  await page.goto("/");
  await page.getByRole("link", { name: "Sign up" }).click();
  await agreeToTerms(page);

  await confirmEmail(page, server, email);
  await fillNewPassword(page, "Password", PASSWORD);
  await fillProfile(page);
  await expectAccessible(page);
  await getButton(page, "Create account").click();

  await expect(page.getByText("Your account is ready")).toBeVisible();
  await expectAccessible(page);
  await page.getByRole("link", { name: "Log in" }).click();
  await submitLogin(page, { email, password: PASSWORD });
  await expect(page).toHaveURL("/home");
});

test("sign-up needs all three consents", async ({ page }) => {
  await page.goto("/auth/signup/terms");
  await page.getByRole("checkbox", { name: "Agree to all" }).check();
  await page.getByRole("checkbox", { name: "data use policy" }).uncheck();

  await getButton(page, "Next").click();

  await expect(page.getByRole("alert")).toHaveText("You cannot sign up unless you agree to all the terms.");
});

test("opening a later step directly returns to the first unfinished one", async ({ page }) => {
  await page.goto("/auth/signup/complete");
  await expect(page).toHaveURL("/auth/signup/terms");
  await agreeToTerms(page);

  await page.goto("/auth/signup/complete");

  await expect(page.getByRole("button", { name: "Create account" })).toBeVisible();
});

test("a mistyped password confirmation is refused", async ({ page }) => {
  await page.goto("/auth/signup/terms");
  await agreeToTerms(page);
  await page.getByLabel("Password", { exact: true }).fill(PASSWORD);
  await page.getByLabel("Confirm password").fill("a new passwork");

  await getButton(page, "Create account").click();

  await expect(page.getByLabel("Confirm password")).toHaveAccessibleDescription("The passwords do not match.");
});

test("a policy link asks before it discards the details", async ({ page }) => {
  await page.goto("/auth/signup/terms");
  await agreeToTerms(page);
  await fillProfile(page);

  await page.getByRole("link", { name: "Privacy policy" }).click();
  await page.getByRole("alertdialog").press("Escape");

  await expect(page.getByLabel("Major")).toHaveValue("Neurology");
});

test("a policy can be read without leaving the terms", async ({ page }) => {
  await page.goto("/auth/signup/terms");

  await getButton(page, "Read: Privacy policy").click();

  await expect(page.getByRole("dialog")).toContainText("Uploaded files are kept unchanged.");
  await expectAccessible(page);
});

test("a forgotten password is reset by code", async ({ page, server, createAccount }) => {
  const { email } = await createAccount("user");
  await page.goto("/auth/password/reset");

  await confirmEmail(page, server, email);
  await fillNewPassword(page, "New password", PASSWORD);
  await getButton(page, "Set new password").click();

  await expect(page.getByRole("heading", { name: "Log in to Pado" })).toBeVisible();
  await submitLogin(page, { email, password: PASSWORD });
  await expect(page).toHaveURL("/home");
});
