import { analyzeSample, getImpressionField } from "./fixtures/analyses";
import { getTab } from "./fixtures/controls";
import { expect, test } from "./harness";

/** Answers the open document's requests for further chunks with 404, as the server does after a deployment. */
async function removeChunksUntilReload(page) {
  let hasReloaded = false;
  page.on("request", (request) => (hasReloaded ||= request.isNavigationRequest()));
  await page.route("**/assets/*.js", (route) => (hasReloaded ? route.continue() : route.fulfill({ status: 404 })));
}

async function leaveForNotices(page) {
  await page.getByRole("link", { name: "공지사항" }).first().click();
  await page.getByRole("button", { name: "나가기" }).click();
}

test.beforeEach(({ allowBrowserError }) => allowBrowserError(/status of 404|PageLoadError/));

test("after a deployment, a chart that cannot load keeps the unsaved impression", async ({ page, logInAs }) => {
  const { path } = await analyzeSample((await logInAs("user")).api);
  await page.goto(path);
  await getImpressionField(page).fill("Unsaved");
  await removeChunksUntilReload(page);

  for (const name of ["Spectrum", "Z-scores"]) {
    await getTab(page, name).click();
    await expect(page.getByRole("tabpanel", { name })).toContainText("Save your work, then reload.");
  }
  await getTab(page, "Report").click();

  await expect(getImpressionField(page)).toHaveValue("Unsaved");
});

test.describe("on a form with unsaved input", () => {
  test.use({ appLocale: "ko" });

  test.beforeEach(async ({ page, logInAs }) => {
    await logInAs("user");
    await page.goto("/board/inquiry/write");
    await page.getByLabel("제목").fill("작성 중");
  });

  test("after a deployment, a confirmed navigation opens its page in the new version", async ({ page }) => {
    await removeChunksUntilReload(page);

    await leaveForNotices(page);

    await expect(page.getByRole("heading", { name: "공지사항" })).toBeVisible();
  });

  test("after a deployment, a language change offers a reload and keeps the input", async ({ page }) => {
    await removeChunksUntilReload(page);

    await page.getByRole("button", { name: "English" }).click();

    await expect(page.getByRole("button", { name: "새로고침" })).toBeVisible();
    await expect(page.getByLabel("제목")).toHaveValue("작성 중");
  });

  test("a chunk that is still missing after the reload shows the error page", async ({ page }) => {
    await page.route("**/assets/NoticeListPage-*.js", (route) => route.fulfill({ status: 404 }));

    await leaveForNotices(page);

    await expect(page.getByRole("heading", { name: "페이지를 표시할 수 없습니다" })).toBeVisible();
  });
});
