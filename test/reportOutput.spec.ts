import { extractText } from "unpdf";
import {
  analyzeRecording,
  analyzeSample,
  copyReport,
  finalizeAnalysis,
  getAnswer,
  getImpressionField,
  showPrintLayout,
} from "./fixtures/analyses";
import { downloadFile, getButton, getTab } from "./fixtures/controls";
import { readSample, uploadRecording } from "./fixtures/recordings";
import { saveClinicalData } from "./fixtures/subjects";
import { expect, test } from "./harness";

/** An A4 page inside its margins, 180 x 261 mm, in CSS pixels. */
const PAGE_AREA = { width: 680, height: 986 };

let api, sample;

test.beforeEach(async ({ page, logInAs }) => {
  ({ api } = await logInAs("user"));
  sample = await analyzeSample(api, "artifacts");
  await page.goto(sample.path);
  await getAnswer(page, "A").waitFor();
});

/** Prints `page` to a PDF, and returns the text of each page without whitespace, which a PDF does not preserve. */
async function printPageTexts(page) {
  const { text } = await extractText(new Uint8Array(await page.pdf({ preferCSSPageSize: true })));
  return text.map((pageText) => pageText.replace(/\s/g, ""));
}

test("every page has the subject ID, the recording, its page number and the draft mark", async ({ page }) => {
  const pageTexts = await printPageTexts(page);

  expect(pageTexts.length).toBeGreaterThan(2);
  pageTexts.forEach((text, index) => {
    expect(text).toContain(sample.analysis.snapshot.subject.subject_code);
    expect(text).toContain(`RecordedOct20,2026·Eyesopen·${sample.recording.content_sha256.slice(0, 8)}`);
    expect(text).toContain(`${index + 1}/${pageTexts.length}`);
    expect(text).toContain("DRAFT,notfinalized");
  });
});

test("print gives the same pages from another tab with a dialog open", async ({ page }) => {
  const expectedTexts = await printPageTexts(page);
  await getTab(page, "Maps").click();
  await getButton(page, "Relative alpha power").click();
  await page.getByRole("dialog").waitFor();

  expect(await printPageTexts(page)).toEqual(expectedTexts);
});

test.describe("in Korean", () => {
  test.use({ appLocale: "ko" });

  test("print needs no font subset that the page has not requested", async ({ page }) => {
    const countRequestedFonts = () =>
      page.evaluate(() => [...document.fonts].filter(({ status }) => status !== "unloaded").length);
    await page.goto(`${sample.path}?tab=spectrum`);
    await page.getByRole("article").first().waitFor();
    await getTab(page, "스펙트럼").waitFor();
    await page.waitForLoadState("networkidle");
    const expectedCount = await countRequestedFonts();

    await expect(await showPrintLayout(page)).toBeVisible();

    expect(await countRequestedFonts()).toBe(expectedCount);
  });
});

test("print has the report's sections in order, and nothing of the screen", async ({ page }) => {
  const printLayout = await showPrintLayout(page);
  await expect(page.getByRole("main")).toBeHidden();
  await expect(printLayout.locator("section[aria-labelledby] > div > h3")).toHaveText([
    "Impression",
    /^Clinical data/,
    /^A\./,
    /^B\./,
    /^C\./,
    /^D\./,
    "Z-score maps",
    "Key reference papers",
    "Method",
  ]);
});

test("print is light while the screen is dark", async ({ page }) => {
  await expect(page.locator("html")).toHaveCSS("color-scheme", "dark");
  await showPrintLayout(page);
  await expect(page.locator("html")).not.toHaveCSS("color-scheme", "dark");
  await expect(page.locator("body")).toHaveCSS("background-color", "rgb(255, 255, 255)");
});

test("page 1 holds five findings and the unsaved impression, and no answer", async ({ page }) => {
  await getImpressionField(page).fill("Muscle and eye movement artifact; record again. ".repeat(12));
  await page.setViewportSize(PAGE_AREA);
  const printLayout = await showPrintLayout(page);
  await page.evaluate(() => scrollTo(0, 0));

  await expect(printLayout.getByText("Draft", { exact: true })).toBeInViewport();
  await expect(printLayout.getByRole("list", { name: "Findings" })).toBeInViewport({ ratio: 1 });
  await expect(printLayout.getByText("record again. Muscle")).toBeInViewport({ ratio: 1 });
  await expect(getAnswer(page, "A").getByRole("list").first()).not.toBeInViewport();
});

test("the PDF is A4, and is named after the subject ID", async ({ page }) => {
  const pageTitle = await page.title();
  await page.evaluate(() => addEventListener("beforeprint", () => (document.body.dataset.printTitle = document.title)));

  const pdf = await page.pdf({ preferCSSPageSize: true });

  expect(pdf.toString("latin1")).toMatch(/\/MediaBox \[0 0 59[45]\.\d+ 84[12]\.\d+]/);
  const { subject_code } = sample.analysis.snapshot.subject;
  await expect(page.locator("body")).toHaveAttribute("data-print-title", new RegExp(`^${subject_code} `));
  await expect(page).toHaveTitle(pageTitle);
});

test("two recordings with the same date and eyes condition print under different titles", async ({ page }) => {
  const file = readSample("artifacts", (text) => `${text}\n`);
  const secondRecording = await uploadRecording(api, sample.subject.id, file);
  await analyzeRecording(api, secondRecording.id);

  for (const { id, content_sha256 } of [sample.recording, secondRecording]) {
    await page.goto(`${sample.path}?recording=${id}`);
    await getAnswer(page, "A").waitFor();
    await showPrintLayout(page);
    await expect(page).toHaveTitle(new RegExp(`Oct 20, 2026 · Eyes open · ${content_sha256.slice(0, 8)}$`));
  }
});

test("the copied draft has the identity, the impression, the answers and each cited paper", async ({ page }) => {
  await getImpressionField(page).fill("Record again.");
  const text = await copyReport(page);

  expect(text).toMatch(/^QEEG report \(DRAFT, not finalized\)\nSubject: HGD · S-\d{6}; Male · Born 1990\n/);
  expect(text).toContain("Impression\nRecord again.\nNot finalized");
  expect(text.match(/^[A-D]\. /gm)).toHaveLength(4);
  expect(text.match(/^\[\d+] /gm)).toHaveLength(sample.analysis.report.references.length);
});

test("a final report is copied and printed with its signature and addenda, and no draft mark", async ({ page }) => {
  await finalizeAnalysis(api, sample.analysis.id, "Record again.");
  await api.post(`/analyses/${sample.analysis.id}/addenda`, { text: "Recorded again in March." });
  await page.reload();
  await getAnswer(page, "A").waitFor();

  expect((await printPageTexts(page)).join()).not.toContain("DRAFT");
  for (const text of [await copyReport(page), await (await showPrintLayout(page)).innerText()]) {
    expect(text).toMatch(/Record again\.\s+Finalized by .+\s+Addendum by .+\s+Recorded again in March\./);
    expect(text).not.toContain("DRAFT");
  }
});

test("copy and print keep the clinical data of the report, and say that it has changed", async ({ page }) => {
  await saveClinicalData(api, sample.subject.id, { conditions: ["epilepsy"] });
  await page.reload();
  await getAnswer(page, "A").waitFor();

  for (const text of [await copyReport(page), await (await showPrintLayout(page)).innerText()]) {
    expect(text).toMatch(/Clinical data \(Oct 20, 2026\).+Diagnosed conditions\W+ADHD/s);
    expect(text).toContain("changed after this report was written");
  }
});

test("a copy and a print are each reported to the audit log", async ({ page }) => {
  for (const exportReport of [() => copyReport(page), () => page.pdf()]) {
    const [response] = await Promise.all([
      page.waitForResponse(`**/analyses/${sample.analysis.id}/exports`),
      exportReport(),
    ]);
    expect(response.ok()).toBe(true);
  }
});

test("the print of a recording without a report is reported to the audit log", async ({ page }) => {
  await api.delete(`/analyses/${sample.analysis.id}`);
  await page.reload();
  await getTab(page, "Maps").waitFor();

  const [response] = await Promise.all([
    page.waitForResponse(`**/recordings/${sample.recording.id}/exports`),
    page.pdf(),
  ]);

  expect(response.ok()).toBe(true);
});

test("the CSV has a row for each of the 7,030 z-scores", async ({ page }) => {
  const { content } = await downloadFile(getButton(page, "Values CSV"));
  const rows = content.toString().trimEnd().split("\n");
  expect(rows).toHaveLength(1 + 7030);
});
