import {
  agreeToTerms,
  confirmEmail,
  createEmail,
  createIdentity,
  enterSentCode,
  fillProfile,
  submitEasyLogin,
} from "./fixtures/accounts";
import { getButton } from "./fixtures/controls";
import { expect, expectAccessible, test } from "./harness";

test("a first Google login goes through terms and details, without a code", async ({ page }) => {
  const identity = createIdentity(createEmail());
  await page.goto("/");

  await submitEasyLogin(page, "Google", identity);
  await agreeToTerms(page);
  await fillProfile(page);
  await getButton(page, "Create account").click();
  await submitEasyLogin(page, "Google", identity);

  await expect(page).toHaveURL("/home");
});

test("a first Kakao login without an address confirms one by code", async ({ page, server }) => {
  await page.goto("/");

  await submitEasyLogin(page, "Kakao", createIdentity(""));
  await agreeToTerms(page);
  await confirmEmail(page, server, createEmail());
  await fillProfile(page);
  await getButton(page, "Create account").click();

  await expect(page.getByText("Your account is ready")).toBeVisible();
});

test("an existing account is connected by code, and the requested page opens", async ({
  page,
  server,
  createAccount,
}) => {
  const { email } = await createAccount("user");
  await page.goto("/board/notice");

  await submitEasyLogin(page, "Google", createIdentity(email));
  await getButton(page, "Send code").click();
  await enterSentCode(page, server, email);
  await expectAccessible(page);
  await getButton(page, "Connect and log in").click();

  await expect(page).toHaveURL("/board/notice");
});

test("connecting an existing account survives a reload", async ({ page, createAccount }) => {
  const { email } = await createAccount("user");
  await page.goto("/");
  await submitEasyLogin(page, "Google", createIdentity(email));
  await expect(page.getByRole("heading", { name: "Connect Google login" })).toBeVisible();

  await page.reload();

  await expect(page.getByText(`${email} already has a Pado account.`)).toBeVisible();
});

test("an abandoned easy login does not carry over to the next sign-up", async ({ page }) => {
  await page.goto("/");
  await submitEasyLogin(page, "Kakao", createIdentity(""));
  await page.getByRole("link", { name: "Back to login" }).click();

  await page.getByRole("link", { name: "Sign up" }).click();
  await agreeToTerms(page);

  await expect(page.getByLabel("Confirm password")).toBeVisible();
});

for (const consentButton of ["Cancel", "Refuse the token request", "Never answer the token request"]) {
  test(`the provider's "${consentButton}" returns to the login page with a message`, async ({ page }) => {
    await page.goto("/");

    await submitEasyLogin(page, "Kakao", createIdentity(""), consentButton);
    await page.waitForURL("/");

    await expect(page.getByRole("alert")).toHaveText("Login information does not match.");
  });
}
