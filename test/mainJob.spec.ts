import { getAnswer } from "./fixtures/analyses";
import { getButton } from "./fixtures/controls";
import { expect, test } from "./harness";

const TEXTS = {
  en: {
    email: "E-mail",
    password: "Password",
    logIn: "Log in",
    newSubject: "New subject",
    fields: { Initials: "hgd", "Year of birth": "2002", "Clinical date": "2026-07-21", "Sleep hours": "7.5" },
    choices: ["Male", "Korean", "Satisfied"],
    save: "Save and continue",
    addCondition: "Add a condition",
    noMedication: "No medication",
    finding: "Increased absolute theta power, bilateral frontal",
    analysisStep: "AI analysis",
    analyze: "Analyze",
    thetaMarker: /^Present .*increased theta power/,
    stances: ["Supporting", "Contrary"],
  },
  ko: {
    email: "이메일",
    password: "비밀번호",
    logIn: "로그인",
    newSubject: "대상자 등록",
    fields: { 이니셜: "hgd", "출생 연도": "2002", 진료일: "2026-07-21", "수면 시간": "7.5" },
    choices: ["남성", "한국인", "만족"],
    save: "저장 후 다음",
    addCondition: "질환 추가",
    noMedication: "복용 약물 없음",
    finding: "양측 전두부 세타 절대 파워 증가",
    analysisStep: "AI 분석",
    analyze: "분석하기",
    thetaMarker: /^관찰됨 .*세타 파워 증가/,
    stances: ["지지 근거", "반대 근거"],
  },
};

for (const locale of ["en", "ko"] as const) {
  test.describe(locale, () => {
    test.use({ appLocale: locale });
    const text = TEXTS[locale];

    test("a clinician goes from the login page to a cited report", async ({ page, createAccount }) => {
      await test.step("log in", async () => {
        const { email, password } = await createAccount("user");
        await page.goto("/");
        await page.getByLabel(text.email, { exact: true }).fill(email);
        await page.getByLabel(text.password, { exact: true }).fill(password);
        await getButton(page, text.logIn).click();
      });

      await test.step("register a subject", async () => {
        await page.getByRole("link", { name: text.newSubject }).first().click();
        for (const [label, value] of Object.entries(text.fields))
          await page.getByLabel(label, { exact: true }).fill(value);
        for (const name of text.choices) await page.getByRole("radio", { name, exact: true }).click();
        await getButton(page, text.save).click();
      });

      await test.step("enter the clinical data", async () => {
        await getButton(page, text.addCondition).click();
        await page.getByRole("option", { name: "ADHD" }).click();
        await page.getByRole("checkbox", { name: text.noMedication }).click();
        await getButton(page, text.save).click();
      });

      await test.step("upload the export", async () => {
        await page.locator("input[type=file]").setInputFiles("samples/frontal_theta.tdt");
        await expect(page.getByText(text.finding)).toBeVisible();
      });

      await test.step("run the analysis", async () => {
        await page.getByRole("link", { name: text.analysisStep }).first().click();
        await getButton(page, text.analyze).click();
        for (const question of "ABCD") await expect(getAnswer(page, question)).toBeVisible();
      });

      await test.step("read the papers on the theta marker", async () => {
        await getAnswer(page, "B").getByRole("button", { name: text.thetaMarker }).click();
        for (const stance of text.stances) {
          const paper = page.getByRole("article").filter({ hasText: stance }).first();
          await expect(paper.getByRole("link")).toHaveAttribute("href", /^https:\/\/(doi\.org|pubmed\.)/);
        }
      });
    });
  });
}
