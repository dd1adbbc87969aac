import { expect, test } from "vitest";
import { formatReliability } from "./recordingLabels";

test("formatReliability does not round a value up to the limit", () => {
  expect([0.9, 0.8996, undefined].map(formatReliability)).toEqual(["0.90", "0.8996", "–"]);
});
