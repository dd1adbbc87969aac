import { useEffect, useEffectEvent, useState, type ComponentProps, type SubmitEvent } from "react";
import { FormProvider, useFormState, type FieldValues, type Path, type UseFormReturn } from "react-hook-form";
import { Alert } from "@/components/ui/alert";
import { useLocale } from "@/hooks/useLocale";
import { cn } from "@/lib/cn";
import { isLoginRedirect } from "@/lib/redirect";
import { scrollIntoView } from "@/lib/scrollIntoView";
import { ApiError, getErrorMessage, getReasonMessage } from "@/services/apiError";
import { UnsavedChangesGuard } from "./UnsavedChangesGuard";

interface FormProps<Input extends FieldValues, Output> extends Omit<ComponentProps<"form">, "onSubmit"> {
  form: UseFormReturn<Input, unknown, Output>;
  /** A rejection is shown at its fields or above the form, and the input is kept. */
  onSubmit: (values: Output) => unknown;
  /** The heading of the message above the form. */
  errorTitle?: string;
  /** Asks before leaving the page with unsaved changes. During `onSubmit`, it asks only if the session has ended. */
  guardUnsavedChanges?: boolean;
}

/** A half-typed date has the value "", which a schema would accept as an optional field left empty. */
function refuseMalformedInputs(formElement: HTMLFormElement) {
  const inputs = [...formElement.querySelectorAll("input")].filter(({ validity }) => validity.badInput);
  if (inputs.length === 0) return;
  throw new ApiError({
    code: "validation_failed",
    field_errors: inputs.map(({ name }) => ({ field: name, reason: "invalid_value" })),
  });
}

export function Form<Input extends FieldValues, Output>({
  form,
  onSubmit,
  errorTitle,
  guardUnsavedChanges,
  className,
  children,
  ...props
}: FormProps<Input, Output>) {
  const { isDirty, isSubmitting, errors } = useFormState({ control: form.control });
  const [formError, setFormError] = useState<unknown>();

  // Validation stores translated messages, so it runs again when the language changes.
  const locale = useLocale();
  const translateErrors = useEffectEvent(() => Object.keys(errors).length > 0 && form.trigger());
  useEffect(() => void translateErrors(), [locale]);

  // A saved form stays mounted while the next page loads, so the saved input becomes its default values.
  // `isDirty` is false if `onSubmit` has reset the form itself.
  const [savedInput, setSavedInput] = useState<Input>();
  const resetDefaultValues = useEffectEvent(() => {
    if (savedInput && isDirty) form.reset(savedInput, { keepValues: true });
  });
  useEffect(() => resetDefaultValues(), [savedInput]);

  function showSubmitError(error: unknown, formElement: HTMLFormElement) {
    const fieldErrors = error instanceof ApiError ? error.field_errors : [];
    const visibleErrors = fieldErrors.filter(({ field }) => formElement.querySelector(`[data-field="${field}"]`));
    visibleErrors.forEach((fieldError, index) => {
      const message = getReasonMessage(fieldError);
      form.setError(fieldError.field as Path<Input>, { message }, { shouldFocus: index === 0 });
    });
    if (visibleErrors.length === 0) setFormError(error);
  }

  async function handleSubmit(event: SubmitEvent<HTMLFormElement>) {
    const formElement = event.currentTarget;
    event.preventDefault();
    // React propagates the event of a form in a dialog to the form that rendered the dialog.
    event.stopPropagation();
    if (isSubmitting) return;

    setFormError(undefined);
    try {
      await form.handleSubmit(async (values) => {
        refuseMalformedInputs(formElement);
        const submittedInput = structuredClone(form.getValues());
        await onSubmit(values);
        if (guardUnsavedChanges) setSavedInput(submittedInput);
      })();
    } catch (error) {
      showSubmitError(error, formElement);
    }
  }

  return (
    <FormProvider {...form}>
      <form noValidate className={cn("flex flex-col gap-4", className)} onSubmit={handleSubmit} {...props}>
        {formError !== undefined && (
          <Alert ref={scrollIntoView} variant="destructive" title={errorTitle} className="col-span-full">
            {getErrorMessage(formError)}
          </Alert>
        )}
        {children}
      </form>
      {guardUnsavedChanges && (
        <UnsavedChangesGuard
          when={isDirty}
          shouldBlock={isSubmitting ? ({ nextLocation }) => isLoginRedirect(nextLocation) : undefined}
        />
      )}
    </FormProvider>
  );
}
