import { config, type $ZodRawIssue } from "zod/v4/core";
import type { Schemas } from "@/services/api";
import { getReasonMessage } from "@/services/apiError";

/** Maps a zod issue to the reason that the server gives for the same input. */
function describeIssue(issue: $ZodRawIssue): Omit<Schemas["FieldError"], "field"> {
  if (issue.input == null || issue.input === "") return { reason: "required" };

  if (issue.code === "too_small") {
    if (issue.origin === "array") return { reason: "required" };
    return { reason: issue.origin === "string" ? "too_short" : "too_small", details: { limit: issue.minimum } };
  }
  if (issue.code === "too_big") {
    const details = { limit: issue.maximum };
    if (issue.origin === "array") return { reason: "too_many", details };
    return { reason: issue.origin === "string" ? "too_long" : "too_large", details };
  }
  return { reason: "invalid_value" };
}

export function configureValidation(): void {
  // The Content-Security-Policy forbids the code generation that zod does unless `jitless` is set.
  config({ jitless: true, customError: (issue) => getReasonMessage(describeIssue(issue)) });
}
