import { expect, test } from "./harness";

const EXPECTED_DESTINATIONS = {
  visitor: {
    "/policy/privacy": "/policy/privacy",
    "/qbb_admin/login": "/qbb_admin/login",
    "/home": "/?redirect=%2Fhome",
    "/mypage": "/?redirect=%2Fmypage",
    "/qbb_admin/notice": "/?redirect=%2Fqbb_admin%2Fnotice",
    "/qbb_admin/info": "/?redirect=%2Fqbb_admin%2Finfo",
    "/qbb_admin/patient": "/?redirect=%2Fqbb_admin%2Fpatient",
  },
  user: {
    "/": "/home",
    "/qbb_admin/login": "/home",
    "/policy/privacy": "/policy/privacy",
    "/board/notice": "/board/notice",
    "/mypage": "/mypage/verify",
    "/mypage/modify": "/mypage/verify",
    "/qbb_admin/notice": "/error",
    "/qbb_admin/info": "/error",
    "/qbb_admin/patient": "/error",
  },
  admin: {
    "/": "/qbb_admin/account",
    "/qbb_admin": "/qbb_admin/account",
    "/board/notice": "/qbb_admin/account",
    "/mypage": "/qbb_admin/account",
    "/qbb_admin/notice": "/qbb_admin/notice",
    "/qbb_admin/info": "/qbb_admin/info/verify",
    "/qbb_admin/info/edit": "/qbb_admin/info/verify",
    "/qbb_admin/prompt": "/error",
    "/qbb_admin/paper": "/error",
    "/qbb_admin/audit": "/error",
    "/qbb_admin/patient": "/error",
    "/qbb_admin/patient/ai/1": "/error",
  },
  root: {
    "/home": "/qbb_admin/account",
    "/qbb_admin/notice": "/qbb_admin/notice",
    "/qbb_admin/info": "/qbb_admin/info/verify",
    "/qbb_admin/patient": "/qbb_admin/patient",
  },
};

for (const [role, destinationByPath] of Object.entries(EXPECTED_DESTINATIONS)) {
  test(`the guards send each page request of the role ${role} to its destination`, async ({ page, logInAs }) => {
    if (role !== "visitor") await logInAs(role);

    for (const [path, expectedDestination] of Object.entries(destinationByPath)) {
      await page.goto(path);
      await expect(page.getByRole("heading", { level: 1 })).not.toHaveText("Page not found");
      await expect.soft(page, path).toHaveURL(expectedDestination);
    }
  });
}

test("an unmatched path shows the error page", async ({ page }) => {
  await page.goto("/no/such/page");

  await expect(page.getByRole("heading", { name: "Page not found" })).toBeVisible();
});

test("the back button skips a refused page", async ({ page }) => {
  await page.goto("/policy/privacy");
  await page.goto("/home");
  await expect(page).toHaveURL("/?redirect=%2Fhome");

  await page.goBack();

  await expect(page).toHaveURL("/policy/privacy");
});

test("the guards run again on a navigation within the app", async ({ page, context, logInAs }) => {
  await logInAs("user");
  await page.goto("/board/inquiry");
  await expect(page.getByText("No inquiries yet")).toBeVisible();
  await context.clearCookies();

  await page.getByRole("link", { name: "New inquiry" }).first().click();

  await expect(page).toHaveURL("/?redirect=%2Fboard%2Finquiry%2Fwrite");
});

for (const [code, expectedDestination] of [
  ["permission_denied", "/error"],
  ["false", "/home"],
]) {
  test(`the response code ${code} leads to ${expectedDestination} and keeps the login`, async ({
    page,
    logInAs,
    allowBrowserError,
  }) => {
    allowBrowserError(/^invalid value/);
    const user = await logInAs("user");
    await page.route("**/service/api/inquiries?*", (route) => route.fulfill({ status: 400, json: { code } }));

    await page.goto("/board/inquiry");

    await expect(page).toHaveURL(expectedDestination);
    expect(await user.api.get("/auth/login_check")).toMatchObject({ is_login: true });
  });
}
