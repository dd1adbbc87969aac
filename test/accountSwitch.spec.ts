import { getButton } from "./fixtures/controls";
import { submitLogin } from "./fixtures/login";
import { expect, expectAccessible, test } from "./harness";

let author;

// The session ends while an inquiry is being written.
test.beforeEach(async ({ page, context, logInAs }) => {
  author = await logInAs("user");
  await page.goto("/board/inquiry/write", { waitUntil: "networkidle" });
  await page.getByLabel("Title").fill("Private question");
  await context.clearCookies();
});

async function logInInNewTab(context, account) {
  const newTab = await context.newPage();
  await newTab.goto("/");
  await submitLogin(newTab, account);
  await newTab.getByRole("button", { name: "Account menu" }).click();
  await newTab.getByText(account.email).waitFor();
}

test("another account's login closes the content of an open tab", async ({ page, context, createAccount }) => {
  await logInInNewTab(context, await createAccount("user"));

  await expect(page.getByRole("heading", { name: "Another account has logged in" })).toBeVisible();
  await expect(page.getByLabel("Title")).toHaveCount(0);
  await expectAccessible(page);
});

test("the notice of another account's login links to its home page", async ({ page, context, createAccount }) => {
  await logInInNewTab(context, await createAccount("user"));

  await page.getByRole("link", { name: "Go to the main page" }).click();

  await expect(page.getByRole("button", { name: "Open a sample report" })).toBeVisible();
});

test("a tab that received no broadcast cannot save into the other account", async ({ page, logInAs }) => {
  const otherUser = await logInAs("user");

  await page.getByLabel("Title").press("Enter");

  await expect(page.getByRole("alert")).toContainText("Another account has logged in");
  expect((await otherUser.api.get("/inquiries")).items).toEqual([]);
});

test("a tab that cannot load its account shows no form until a retry succeeds", async ({
  page,
  logInAs,
  allowBrowserError,
}) => {
  allowBrowserError(/status of 500/);
  await logInAs("user");
  const newTab = await page.context().newPage();
  await newTab.route("**/auth/session", (route) => route.fulfill({ status: 500, json: { code: "internal_error" } }));

  await newTab.goto("/board/inquiry/write");
  await getButton(newTab, "Try again").waitFor();
  await expect(newTab.getByLabel("Title")).toHaveCount(0);

  await newTab.unrouteAll();
  await getButton(newTab, "Try again").click();
  await expect(newTab.getByLabel("Title")).toBeVisible();
});

test("the same account's login lets an open tab save its input", async ({ page, context }) => {
  await logInInNewTab(context, author);

  await page.getByLabel("Title").press("Enter");

  await expect(page.getByRole("heading", { name: "Private question" })).toBeVisible();
});
