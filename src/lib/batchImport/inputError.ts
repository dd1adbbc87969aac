import i18next from "i18next";
import type messages from "@/locales/ko/batchImport.json";

type Cause = keyof typeof messages.errors;
type MessageParameters = Record<string, string | number>;

export function formatInputError(cause: Cause, parameters?: MessageParameters): string {
  return i18next.t(`batchImport:errors.${cause}`, { replace: parameters });
}

/** An error in the table that the user supplied. Its message is for that user. */
export class InputError extends Error {
  override readonly name = "InputError";

  constructor(cause: Cause, parameters?: MessageParameters) {
    super(formatInputError(cause, parameters));
  }
}

/** Returns the result of `parse`, or the InputError that it throws. */
export function catchInputError<Value>(parse: () => Value): Value | InputError {
  try {
    return parse();
  } catch (error) {
    if (error instanceof InputError) return error;
    throw error;
  }
}
