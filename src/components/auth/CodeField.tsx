import { useMutation } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { useFormContext, useFormState, type FieldError } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { FormField } from "@/components/form/FormField";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { useSecondsUntil } from "@/hooks/useSecondsUntil";
import { CODE_LENGTH } from "@/lib/accountSchemas";
import { createCodeDeadlines, type CodeDeadlines } from "@/lib/codeDeadlines";
import { formatDuration } from "@/lib/text";
import type { Schemas } from "@/services/api";
import { getErrorMessage, getReasonMessage } from "@/services/apiError";
import { CodeInput } from "./CodeInput";

export interface CodeFieldProps {
  /** Requests a code. It resolves to undefined if it made no request. */
  onSend: () => Promise<Schemas["CodeSentResponse"] | undefined>;
  /** The deadlines of a code that was sent before the field appeared. */
  initialDeadlines?: CodeDeadlines;
}

/** Selects a code that the server has refused. In a full input, typing would otherwise replace only the last digit. */
function useRefusedCodeSelection(error: FieldError | undefined) {
  const { getValues, setFocus } = useFormContext<Schemas["CodeEntry"]>();
  useEffect(() => {
    const isRefused = error && getValues("verification_code").length === CODE_LENGTH;
    if (isRefused) setFocus("verification_code", { shouldSelect: true });
  }, [error, getValues, setFocus]);
}

/** The `verification_code` field of the enclosing form, with its send button and countdown. */
export function CodeField({ onSend, initialDeadlines }: CodeFieldProps) {
  const { t } = useTranslation("auth");
  const form = useFormContext<Schemas["CodeEntry"]>();
  const [deadlines, setDeadlines] = useState(initialDeadlines);
  const expirySeconds = useSecondsUntil(deadlines?.expiresAt ?? 0);
  const resendSeconds = useSecondsUntil(deadlines?.resendAt ?? 0);
  const error = useFormState<Schemas["CodeEntry"]>().errors.verification_code;
  useRefusedCodeSelection(error);

  const sendCode = useMutation({
    mutationFn: onSend,
    meta: { skipRefetch: true },
    onSuccess(response) {
      if (!response) return;
      setDeadlines(createCodeDeadlines(response.timing));
      form.resetField("verification_code");
      form.setFocus("verification_code");
    },
  });

  function getButtonLabel() {
    if (resendSeconds > 0) return t("code.resendIn", { seconds: resendSeconds });
    return deadlines || sendCode.isError ? t("code.resend") : t("code.send");
  }

  function getResendPrompt() {
    if (sendCode.isError) return getErrorMessage(sendCode.error);
    return deadlines && expirySeconds === 0 ? getReasonMessage({ reason: "code_expired" }) : undefined;
  }

  const resendPrompt = getResendPrompt();
  return (
    <div className="space-y-2">
      <FormField
        control={form.control}
        name="verification_code"
        label={t("code.label")}
        description={expirySeconds > 0 ? t("code.sent", { time: formatDuration(expirySeconds) }) : undefined}
        className="tabular-nums"
      >
        {(field, accessibilityProps) => (
          <div className="flex flex-wrap gap-2">
            <CodeInput {...field} {...accessibilityProps} autoFocus={initialDeadlines !== undefined} />
            <Button
              variant="outline"
              className="w-full px-0 sm:w-32"
              disabled={resendSeconds > 0}
              isPending={sendCode.isPending}
              onClick={() => sendCode.mutate()}
            >
              {getButtonLabel()}
            </Button>
          </div>
        )}
      </FormField>
      {resendPrompt && resendPrompt !== error?.message && <Alert variant="destructive">{resendPrompt}</Alert>}
    </div>
  );
}
