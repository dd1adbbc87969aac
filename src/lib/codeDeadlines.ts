import type { Schemas } from "@/services/api";

/** Timestamps on the browser's clock, which may differ from the server's. */
export interface CodeDeadlines {
  expiresAt: number;
  resendAt: number;
}

export function createCodeDeadlines(timing: Schemas["CodeTiming"]): CodeDeadlines {
  const now = Date.now();
  return { expiresAt: now + timing.expires_in_seconds * 1000, resendAt: now + timing.resend_in_seconds * 1000 };
}
