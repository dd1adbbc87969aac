import { expect, test } from "vitest";
import { createMarker, createPaper, createReport, createStatement } from "../../../test/fixtures/reports";
import { englishText, koreanText } from "../../../test/fixtures/statementText";

const ADHD = { type: "condition", code: "adhd" } as const;

const statement = createStatement({
  parameters: {
    topic: ADHD,
    markers: [
      createMarker(),
      createMarker({ band: "beta", direction: "decrease", status: "absent" }),
      createMarker({ band: "alpha", direction: "no_difference", status: "no_difference" }),
    ],
  },
});

const report = createReport(statement, {
  references: [
    { paper: createPaper(), citations: [{ statement_id: "B1", stance: "contrary", marker_index: 1 }] },
    { paper: createPaper(), citations: [{ statement_id: "D1", stance: "background" }] },
    {
      paper: createPaper(),
      citations: [
        { statement_id: "B1", stance: "supporting", marker_index: 0 },
        { statement_id: "B1", stance: "supporting", marker_index: 1 },
      ],
    },
  ],
});

test("citation marks number each paper once, and set contrary papers apart", () => {
  expect(englishText.formatCitationMarks(statement, report)).toBe("[3; contrary: 1]");
  expect(koreanText.formatCitationMarks(statement, report)).toBe("[3; 반대 근거: 1]");
});

test("a paper that supports one change and contradicts another is marked once, as mixed", () => {
  const citations = [
    { statement_id: "B1", stance: "supporting", marker_index: 0 },
    { statement_id: "B1", stance: "contrary", marker_index: 1 },
  ];
  const mixedReport = { ...report, references: [...report.references, { paper: createPaper(), citations }] };

  expect(englishText.formatCitationMarks(statement, mixedReport)).toBe("[3; mixed: 4; contrary: 1]");
});

test("a statement without papers has no citation marks", () => {
  expect(englishText.formatCitationMarks(createStatement({ id: "A1" }), report)).toBe("");
});

test.each([
  ["supporting", 0, "ADHD: reports increased frontal theta power (seen in this recording)"],
  ["contrary", 1, "ADHD: does not support decreased frontal beta power"],
  ["no_difference", 2, "ADHD: found no difference in frontal alpha power"],
] as const)("the reason for a %s citation names its marker", (stance, marker_index, expected) => {
  expect(englishText.formatCitationReason({ statement_id: "B1", stance, marker_index }, report)).toBe(expected);
});

test("the reason for citing a guideline names the condition", () => {
  const guidelineReport = createReport(createStatement({ key: "guideline_limit", parameters: { topic: ADHD } }));

  expect(englishText.formatCitationReason({ statement_id: "B1", stance: "background" }, guidelineReport)).toBe(
    "Limits the use of QEEG in diagnosing ADHD",
  );
});
