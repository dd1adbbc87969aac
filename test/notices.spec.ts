import { ACTIVE_MARKUP, createNotice } from "./fixtures/boards";
import { downloadFile } from "./fixtures/controls";
import { createFile } from "./fixtures/recordings";
import { expect, expectAccessible, test } from "./harness";

const attachFiles = (page, files) => page.getByLabel("Drop files here").setInputFiles(files);

test("an admin publishes a notice, and a user opens it from home and downloads its file", async ({ page, logInAs }) => {
  await logInAs("admin");
  await page.goto("/qbb_admin/notice");
  await page.getByRole("link", { name: "New notice" }).click();
  await page.getByLabel("Title", { exact: true }).fill("주파수 대역 안내");
  await page.getByLabel("Content").fill("**세타**와 알파는 4~8 Hz 및 8~12 Hz");
  await attachFiles(page, createFile("대역 안내 (최종).html", ACTIVE_MARKUP));
  await page.getByRole("tab", { name: "Preview" }).click();
  await expect(page.getByRole("strong")).toHaveText("세타");
  await expectAccessible(page);
  await page.getByRole("button", { name: "Publish" }).click();
  await expect(page.getByText("0 views")).toBeVisible();

  await logInAs("user");
  await page.goto("/home");
  await page.getByRole("link", { name: "주파수 대역 안내" }).click();
  await expect(page.getByText("세타와 알파는 4~8 Hz 및 8~12 Hz")).toBeVisible();
  await expect(page.getByText("1 view")).toBeVisible();
  const file = await downloadFile(page.getByRole("button", { name: "Download" }));

  expect(file).toEqual({ name: "대역 안내 (최종).html", content: Buffer.from(ACTIVE_MARKUP) });
});

test("markup in a notice stays text, and no image is loaded", async ({ page, logInAs }) => {
  const admin = await logInAs("admin");
  const body = `${ACTIVE_MARKUP}\n\n[Script link](javascript:console.error(3)) ![Logo](/logo.svg)`;
  const notice = await createNotice(admin.api, { title: ACTIVE_MARKUP, body });

  await page.goto(`/qbb_admin/notice/detail/${notice.id}`);

  await expect(page.getByRole("heading", { level: 1 })).toHaveText(ACTIVE_MARKUP);
  await expect(page.locator(".prose")).toContainText(ACTIVE_MARKUP);
  await expect(page.getByRole("link", { name: "Script link" })).toHaveCount(0);
  await expect(page.getByRole("article").locator("img, script")).toHaveCount(0);
});

test("each refused attachment gets its message, and the others are kept", async ({ page, logInAs }) => {
  await logInAs("admin");
  await page.goto("/qbb_admin/notice/write");
  const validFiles = [1, 2, 3, 4, 5, 6].map((number) => createFile(`${number}.txt`, "text"));

  await attachFiles(page, [
    createFile("empty.txt", ""),
    createFile("large.txt", "a".repeat(20 * 1024 * 1024 + 1)),
    ...validFiles,
  ]);

  await expect(page.getByRole("alert")).toHaveText([
    "An empty file cannot be attached: empty.txt",
    "A file larger than 20 MB cannot be attached: large.txt",
    "You can register up to 5 items.",
  ]);
  await expect(page.getByRole("button", { name: "Remove" })).toHaveCount(5);
});

test("an upload is repeated after the access key and the CSRF token expire", async ({ page, context, logInAs }) => {
  await logInAs("admin");
  await page.goto("/qbb_admin/notice/write");
  await page.getByLabel("Title").fill("Manuals");
  await attachFiles(page, createFile("manual.txt", "text"));
  await context.clearCookies({ name: "csrf_secret" });
  await page.route(
    "**/service/api/admin/notices",
    (route) => route.fulfill({ status: 401, json: { code: "access_key_reissue_required" } }),
    { times: 1 },
  );

  await page.getByRole("button", { name: "Publish" }).click();

  await expect(page.getByRole("button", { name: "Download manual.txt" })).toBeVisible();
});

test("an edit replaces an attachment, chosen by keyboard", async ({ page, logInAs }) => {
  const admin = await logInAs("admin");
  const notice = await createNotice(admin.api, { attachments: createFile("old.txt", "text") });
  await page.goto(`/qbb_admin/notice/detail/${notice.id}`);
  await page.getByRole("link", { name: "Edit", exact: true }).click();

  const fileChooser = page.waitForEvent("filechooser");
  await page.getByRole("button", { name: "Remove old.txt" }).press("Enter");
  await page.getByLabel("Drop files here").press("Enter");
  await (await fileChooser).setFiles(createFile("new.txt", "text"));
  await page.getByRole("button", { name: "Save" }).press("Enter");

  await expect(page.getByRole("list", { name: "Attachments" }).getByRole("listitem")).toHaveText([/new\.txt/]);
});

test("the later of two edits is refused and keeps its text", async ({ page, context, logInAs }) => {
  const notice = await createNotice((await logInAs("admin")).api);
  const otherTab = await context.newPage();
  await page.goto(`/qbb_admin/notice/edit/${notice.id}`);
  await page.getByLabel("Content").fill("On Sunday.");
  await otherTab.goto(page.url());
  await otherTab.getByRole("button", { name: "Save" }).click();
  await expect(otherTab.getByText("The notice was saved.")).toBeVisible();

  await page.getByRole("button", { name: "Save" }).click();

  await expect(page.getByRole("alert")).toContainText("This record was changed elsewhere");
  await expect(page.getByLabel("Content")).toHaveValue("On Sunday.");
});

test("a notice is deleted after a confirmation", async ({ page, logInAs }) => {
  const notice = await createNotice((await logInAs("admin")).api);
  await page.goto(`/qbb_admin/notice/detail/${notice.id}`);

  await page.getByRole("button", { name: "Delete" }).click();
  await expectAccessible(page);
  await page.getByRole("alertdialog").getByRole("button", { name: "Delete" }).click();

  await expect(page).toHaveURL("/qbb_admin/notice");
  await page.goto(`/qbb_admin/notice/detail/${notice.id}`);
  await expect(page.getByRole("alert")).toContainText("This item does not exist or has been deleted.");
  await expectAccessible(page);
});
