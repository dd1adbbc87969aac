import { analyzeSample, getAnswer } from "./fixtures/analyses";
import { getButton } from "./fixtures/controls";
import { expect, test } from "./harness";

/** Each subject has ADHD and takes alprazolam. An expectation is a question, an English phrase and a Korean phrase. */
const expectationsBySample = [
  [
    "frontal_theta",
    [
      [
        "B",
        "shows increased theta power (whole-scalp mean z +1.75 absolute, +2.29 relative)",
        "세타 파워 증가(두피 전체 평균 Z: 절대 파워 +1.75, 상대 파워 +2.29)",
      ],
      ["B", "; contrary: ", "; 반대 근거: "],
      ["D", "Do not base a diagnosis of ADHD on this report.", "(ADHD) 진단의 근거로 삼지 마십시오."],
    ],
  ],
  [
    "diffuse_beta",
    [
      [
        "C",
        "Alprazolam (benzodiazepine) may contribute to the increased beta power",
        "알프라졸람(벤조디아제핀)의 영향이 있을 수 있습니다",
      ],
    ],
  ],
  [
    "artifacts",
    [
      ["C", "may be muscle artifact", "근전도 잡파일 수 있습니다"],
      ["C", "may be eye movement artifact", "안구 운동 잡파일 수 있습니다"],
    ],
  ],
  [
    "left_temporal_delta",
    [
      ["A", "increased absolute delta power, left temporal", "좌측 측두부에서 가장 뚜렷하고"],
      ["D", "Review the raw EEG at F7, F3, T3, C3, T5, P3", "F7, F3, T3, C3, T5, P3의 원본 뇌파를 직접 확인하십시오"],
    ],
  ],
  [
    "no_findings",
    [
      ["A", "No finding met the criteria.", "기준을 충족하는 소견은 없습니다."],
      ["B", "reported in research on ADHD", "(ADHD) 연구에서 보고된"],
    ],
  ],
] as const;

for (const [sampleName, expectations] of expectationsBySample) {
  test(`the answers for ${sampleName} read correctly in both languages`, async ({ page, logInAs }) => {
    const { api } = await logInAs("user");
    const { path } = await analyzeSample(api, sampleName, {
      clinicalData: { medications: [{ code: "alprazolam", dose: "" }] },
    });

    await page.goto(path);
    for (const [question, english] of expectations) await expect(getAnswer(page, question)).toContainText(english);

    await getButton(page, "한국어").click();
    for (const [question, , korean] of expectations) await expect(getAnswer(page, question)).toContainText(korean);
  });
}
