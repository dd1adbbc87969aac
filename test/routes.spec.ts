import { readdirSync, readFileSync } from "node:fs";
import { verifySession } from "./fixtures/accounts";
import { analyzeSample } from "./fixtures/analyses";
import { createInquiry } from "./fixtures/boards";
import { readSample, uploadRecording } from "./fixtures/recordings";
import { expect, expectAccessible, test } from "./harness";

/**
 * Every route, grouped by a role that may open it. A parameter names the kind of record that fills it. `authProgress` is
 * the stored state without which the later steps of a login or a sign-up redirect to the first.
 */
const ROUTE_GROUPS = [
  {
    name: "sign-in",
    role: "visitor",
    authProgress: { pendingSignUp: { provider: "google", verified_email: "user@pado.test", has_account: true } },
    paths: ["/", "/auth/login/oauth", "/auth/password/reset", "/qbb_admin/login", "/qbb_admin/login/verify/:account"],
  },
  {
    name: "sign-up",
    role: "visitor",
    authProgress: { agreedPolicies: ["service", "privacy", "data"], completedSignUp: {} },
    paths: ["/auth/signup/terms", "/auth/signup", "/auth/signup/complete", "/qbb_admin/signup", "/policy/:policy"],
  },
  {
    name: "subject",
    role: "user",
    paths: ["/home", "/patient/info", "/patient/info/:subject", "/patient/clinical/:subject", "/patient/qeeg/:subject"],
  },
  {
    name: "analysis",
    role: "user",
    paths: ["/patient/analysis/:subject", "/patient/compare/:subject", "/patient/import", "/cohort", "/help"],
  },
  {
    name: "board",
    role: "user",
    paths: [
      "/board/notice",
      "/board/notice/detail/:notice",
      "/board/inquiry",
      "/board/inquiry/write",
      "/board/inquiry/detail/:inquiry",
      "/board/inquiry/modify/:inquiry",
    ],
  },
  { name: "account", role: "user", paths: ["/mypage/verify", "/mypage", "/mypage/modify"] },
  {
    name: "account",
    role: "admin",
    paths: [
      "/qbb_admin/account",
      "/qbb_admin/account/:account",
      "/qbb_admin/info/verify",
      "/qbb_admin/info",
      "/qbb_admin/info/edit",
    ],
  },
  {
    name: "board",
    role: "admin",
    paths: [
      "/qbb_admin/notice",
      "/qbb_admin/notice/write",
      "/qbb_admin/notice/detail/:notice",
      "/qbb_admin/notice/edit/:notice",
      "/qbb_admin/inquiry",
      "/qbb_admin/inquiry/detail/:inquiry",
    ],
  },
  {
    name: "console",
    role: "root",
    paths: [
      "/qbb_admin/prompt",
      "/qbb_admin/paper",
      "/qbb_admin/paper/write",
      "/qbb_admin/paper/edit/:paper",
      "/qbb_admin/audit",
    ],
  },
  {
    name: "subject",
    role: "root",
    paths: [
      "/qbb_admin/patient",
      "/qbb_admin/patient/info/:subject",
      "/qbb_admin/patient/clinical/:subject",
      "/qbb_admin/patient/qeeg/:subject",
      "/qbb_admin/patient/ai/:subject",
    ],
  },
];

const APPEARANCES = [
  { appLocale: "ko", theme: "dark", viewport: { width: 1440, height: 900 } },
  { appLocale: "en", theme: "light", viewport: { width: 390, height: 844 } },
];

/** Each function returns the value of a path parameter. `owner` is a regular user; `viewer` opens the pages. */
const PARAMETER_FACTORIES = {
  policy: () => "privacy",
  account: (owner) => owner.id,
  notice: async (owner) => (await owner.api.get("/notices/latest")).notice.id,
  inquiry: async (owner) => (await createInquiry(owner.api)).id,
  paper: async (_owner, viewer) => (await viewer.api.get("/admin/papers")).items[0].id,
  async subject(owner) {
    const { subject } = await analyzeSample(owner.api);
    await uploadRecording(owner.api, subject.id, readSample("frontal_theta_followup"));
    return subject.id;
  },
};

async function expectFinishedPage(page, path) {
  await page.goto(path, { waitUntil: "networkidle" });
  await expect(page).toHaveURL(({ pathname }) => pathname === path);
  await expect(page.getByRole("heading", { level: 1 })).not.toHaveText(/not found|denied|cannot be shown|없습니다/i);
  await expect(page.locator(".animate-spin")).toHaveCount(0);
  await expectAccessible(page);
  for (const table of await page.getByRole("table").all()) {
    const { x, width } = await table.boundingBox();
    expect(x + width, "right edge of a table").toBeLessThanOrEqual(page.viewportSize().width);
  }
}

test("ROUTE_GROUPS has every page of src/routes", () => {
  const source = readdirSync("src/routes")
    .map((fileName) => readFileSync(`src/routes/${fileName}`, "utf8"))
    .join("");
  const definedPaths = [...source.matchAll(/definePage\(\s*"([^"]+)"/g)].map(([, path]) => path);
  const normalizePaths = (paths) => paths.map((path) => path.replace(/:\w+/, ":parameter")).toSorted();

  expect(normalizePaths(ROUTE_GROUPS.flatMap(({ paths }) => paths))).toEqual(normalizePaths(definedPaths));
});

for (const appearance of APPEARANCES) {
  test.describe(`${appearance.appLocale}, ${appearance.theme}, ${appearance.viewport.width} px`, () => {
    test.use(appearance);

    for (const { name, role, authProgress, paths } of ROUTE_GROUPS) {
      test(`the ${role}'s ${name} pages have no console error or axe violation`, async ({
        page,
        server,
        logInAs,
        createAccount,
      }) => {
        test.slow();
        const viewer = role !== "visitor" && (await logInAs(role));
        const owner = role === "user" ? viewer : await createAccount("user");
        const valueByParameter = {};
        if (authProgress) {
          await page.addInitScript(
            (json) => sessionStorage.setItem("authProgress", json),
            JSON.stringify(authProgress),
          );
        }

        for (const path of paths) {
          const [prefix, parameter] = path.split(":");
          if (parameter) valueByParameter[parameter] ??= await PARAMETER_FACTORIES[parameter](owner, viewer);
          await test.step(path, () => expectFinishedPage(page, prefix + (valueByParameter[parameter] ?? "")));
          // The pages that follow a verification page require a verified session.
          if (path.endsWith("/verify")) await verifySession(server, viewer);
        }
      });
    }
  });
}
