import { getNonce } from "get-nonce";
import { OTPInput, REGEXP_ONLY_DIGITS } from "input-otp";
import type { AriaAttributes, Ref } from "react";
import { CODE_LENGTH } from "@/lib/accountSchemas";
import { cn } from "@/lib/cn";
import { convertFullWidthForms } from "@/lib/text";

interface CodeInputProps extends AriaAttributes {
  value: string;
  onChange: (code: string) => void;
  autoFocus?: boolean;
  ref?: Ref<HTMLInputElement>;
}

export function CodeInput(props: CodeInputProps) {
  return (
    <OTPInput
      {...props}
      maxLength={CODE_LENGTH}
      pattern={REGEXP_ONLY_DIGITS}
      pasteTransformer={(text) => convertFullWidthForms(text).replace(/\D/g, "")}
      pushPasswordManagerStrategy="none"
      nonce={getNonce()}
      noScriptCSSFallback={null}
      containerClassName="flex grow basis-52 gap-1.5"
      render={({ slots }) =>
        slots.map(({ char, isActive }, index) => (
          <div
            key={index}
            aria-hidden
            className={cn(
              "grid h-10 flex-1 place-items-center rounded-lg border border-input bg-background text-base font-medium tabular-nums",
              props["aria-invalid"] && "border-destructive",
              isActive && "outline outline-2 -outline-offset-1 outline-primary",
            )}
          >
            {char}
          </div>
        ))
      }
    />
  );
}
