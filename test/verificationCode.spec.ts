import type { Page } from "@playwright/test";
import { createEmail, readCode } from "./fixtures/accounts";
import { getButton } from "./fixtures/controls";
import { expect, test } from "./harness";

async function openVerifyPageAndSendCode(page: Page) {
  await page.goto("/mypage");
  await getButton(page, "Send code").click();
  await expect(page.getByText("The code expires in")).toBeVisible();
}

test("a pasted code with spaces opens my page", async ({ page, context, server, logInAs }) => {
  const { email } = await logInAs("user");
  await context.grantPermissions(["clipboard-read", "clipboard-write"]);
  await openVerifyPageAndSendCode(page);
  const code = await readCode(server, email);

  await page.evaluate((text) => navigator.clipboard.writeText(text), ` ${code.slice(0, 3)} ${code.slice(3)}\n`);
  await expect(page.getByLabel("Verification code")).toBeFocused();
  await page.keyboard.press("ControlOrMeta+V");
  await page.keyboard.press("Enter");

  await expect(page.getByRole("heading", { name: "Profile" })).toBeVisible();
});

test("typing after an incorrect code replaces all of it", async ({ page, server, logInAs }) => {
  const { email } = await logInAs("user");
  await openVerifyPageAndSendCode(page);
  const code = await readCode(server, email);

  await page.getByLabel("Verification code").fill(code === "000000" ? "111111" : "000000");
  await getButton(page, "Verify").click();
  await expect(page.getByRole("alert")).toHaveText("The code is incorrect.");

  await expect(page.getByLabel("Verification code")).toHaveJSProperty("selectionStart", 0);
  await page.keyboard.type(code);
  await getButton(page, "Verify").click();
  await expect(page).toHaveURL("/mypage");
});

test("the countdown enables resending, and then reports expiry", async ({ page, logInAs }) => {
  await logInAs("user");
  await page.clock.setFixedTime("2027-01-01T09:00:00");
  await openVerifyPageAndSendCode(page);
  await expect(page.getByRole("button", { name: "Resend in 30 s" })).toBeDisabled();

  await page.clock.setFixedTime("2027-01-01T09:00:55");
  await expect(page.getByText("The code expires in 4:05.")).toBeVisible();
  await expect(page.getByRole("button", { name: "Resend code" })).toBeEnabled();

  await page.clock.setFixedTime("2027-01-01T09:05:00");
  await expect(page.getByRole("alert")).toHaveText("The code has expired. Please resend it.");
});

test("an expired code is reported once, after the server has refused it too", async ({ page, logInAs }) => {
  await logInAs("user");
  await page.clock.setFixedTime("2027-01-01T09:00:00");
  await openVerifyPageAndSendCode(page);
  await page.clock.setFixedTime("2027-01-01T09:05:00");
  const json = { code: "validation_failed", field_errors: [{ field: "verification_code", reason: "code_expired" }] };
  await page.route("**/info/verify", (route) => route.fulfill({ status: 422, json }));

  await page.getByLabel("Verification code").fill("000000");
  await getButton(page, "Verify").click();

  await expect(page.getByLabel("Verification code")).toHaveAttribute("aria-invalid", "true");
  await expect(page.getByText("The code has expired.")).toHaveCount(1);
});

for (const domain of ["refused.test", "silent.test"]) {
  test(`a mail server failure at ${domain} ends in the resend prompt`, async ({ page, allowBrowserError }) => {
    allowBrowserError(/status of 503/);
    await page.goto("/auth/password/reset");
    await page.getByLabel("E-mail").fill(createEmail(domain));

    await getButton(page, "Send code").click();

    await expect(page.getByRole("alert")).toHaveText("The code could not be sent. Please resend it.", {
      timeout: 15_000,
    });
    await expect(page.getByRole("button", { name: "Resend code" })).toBeEnabled();
  });
}
