import { expect, test } from "vitest";
import { formatReliability } from "./recordingLabels";
import { formatDuration } from "./text";

test("formatDuration pads the seconds", () => {
  expect([0, 124, undefined].map(formatDuration)).toEqual(["0:00", "2:04", "–"]);
});

test("formatReliability does not round a value up to the limit", () => {
  expect([0.9, 0.8996, undefined].map(formatReliability)).toEqual(["0.90", "0.8996", "–"]);
});
