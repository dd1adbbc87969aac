import { getLoginButton, logOut } from "./fixtures/login";
import { expect, expectAccessible, test } from "./harness";

function getMenuLink(page, name) {
  return page.getByRole("navigation", { name: "Main menu" }).getByRole("link", { name });
}

let user;

test.beforeEach(async ({ logInAs }) => {
  user = await logInAs("user");
});

test("a navigation scrolls to the top", async ({ page }) => {
  await page.setViewportSize({ width: 1024, height: 300 });
  await page.goto("/board/notice");
  await page.getByRole("button", { name: "Last page" }).scrollIntoViewIfNeeded();

  await getMenuLink(page, "Help").click();

  await expect(getMenuLink(page, "Help")).toHaveAttribute("aria-current", "page");
  expect(await page.evaluate(() => window.scrollY)).toBe(0);
});

test("a narrow window has the main menu behind a button", async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 800 });
  await page.goto("/board/notice");

  await page.getByRole("button", { name: "Main menu" }).click();
  await expectAccessible(page);
  await page.getByRole("menuitem", { name: "Inquiries" }).click();

  await expect(page).toHaveURL("/board/inquiry");
});

test("a page view is tracked without the record's ID", async ({ page }) => {
  const message = page.waitForEvent("console", (candidate) => candidate.type() === "debug");

  await page.goto("/board/notice/detail/1");

  expect((await message).text()).toBe("Page view /board/notice/detail/:id");
});

test("a crash shows the error page and is reported with the route pattern", async ({ page, allowBrowserError }) => {
  allowBrowserError(/Crash report|TypeError/);
  await page.route("**/service/api/notices/1", (route) => route.fulfill({ json: { code: "true", notice: {} } }));
  const crashMessage = page.waitForEvent("console", (message) => message.text().startsWith("Crash report"));

  await page.goto("/board/notice/detail/1");

  await expect(page.getByRole("heading", { name: "This page cannot be shown" })).toBeVisible();
  const report = await (await crashMessage).args()[1].jsonValue();
  expect(report).toMatchObject({ errorName: "TypeError", routePattern: "/board/notice/detail/:id" });
});

test.describe("with unsaved changes", () => {
  test.beforeEach(async ({ page }) => {
    await page.goto("/board/inquiry");
    await page.getByRole("link", { name: "New inquiry" }).first().click();
    await page.getByLabel("Title", { exact: true }).fill("Unsaved");
  });

  test("a link asks first, and staying keeps the input", async ({ page }) => {
    await getMenuLink(page, "Notices").click();
    await page.getByRole("button", { name: "Keep editing" }).click();

    await expect(page.getByLabel("Title")).toHaveValue("Unsaved");
    await expect(getMenuLink(page, "Notices")).toBeFocused();
  });

  test("the back button asks first", async ({ page }) => {
    await page.evaluate(() => history.back());
    await page.getByRole("button", { name: "Leave" }).click();

    await expect(page.getByRole("heading", { name: "1:1 inquiries" })).toBeVisible();
  });

  test("a logout asks first", async ({ page }) => {
    await logOut(page);
    await page.getByRole("button", { name: "Leave" }).click();

    await expect(getLoginButton(page)).toBeVisible();
  });

  test("an ended session asks first, and the input can be sent after a new login", async ({ page, context }) => {
    await context.clearCookies();
    await page.getByRole("button", { name: "Send" }).click();
    await expect(page.getByRole("alertdialog")).toContainText("log in again in a new tab");
    await page.getByRole("button", { name: "Keep editing" }).click();

    await user.api.get("/auth/get_csrf_token");
    await user.api.post("/auth/login", { email: user.email, password: user.password });
    await page.getByRole("button", { name: "Send" }).click();

    await expect(page.getByRole("heading", { name: "Unsaved" })).toBeVisible();
  });

  test("closing the tab asks first, even while the save is pending", async ({ page }) => {
    await page.route("**/service/api/inquiries", () => {});
    await page.getByRole("button", { name: "Send" }).click();
    await expect(page.getByRole("button", { name: "Send" })).toBeDisabled();
    const dialog = page.waitForEvent("dialog");

    await page.close({ runBeforeUnload: true });

    expect((await dialog).type()).toBe("beforeunload");
  });
});
