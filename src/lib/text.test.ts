import { expect, test } from "vitest";
import { convertFullWidthForms, formatDuration } from "./text";

test("formatDuration pads the seconds", () => {
  expect([0, 124, undefined].map(formatDuration)).toEqual(["0:00", "2:04", "–"]);
});

test("convertFullWidthForms keeps a fraction", () => {
  expect(convertFullWidthForms("１½ ｍｇ")).toBe("1½ mg");
});
