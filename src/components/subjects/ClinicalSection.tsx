import { X } from "lucide-react";
import { useId, type ReactNode } from "react";
import { useController, useFormContext, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { toast } from "sonner";
import { CheckboxField } from "@/components/form/CheckboxField";
import { TextField } from "@/components/form/TextField";
import { Button } from "@/components/ui/button";
import { Card, CardDescription, CardTitle } from "@/components/ui/card";
import type { CatalogOption, ClinicalSectionName } from "@/lib/catalogOptions";
import type { ClinicalFormValues } from "@/lib/clinicalForm";
import { getReasonMessage } from "@/services/apiError";
import { CatalogPicker } from "./CatalogPicker";

const ENTRY_NAMES = { conditions: "condition", symptoms: "symptom", medications: "medication" } as const;

interface ClinicalSectionProps {
  section: ClinicalSectionName;
  options: CatalogOption[];
  addedCodes: string[];
  onAdd: (code: string) => void;
  onRemove: (index: number) => void;
  /** Renders the controls of one entry. */
  renderControls?: (index: number, label: string) => ReactNode;
}

/** One list of the clinical form, with its picker, its "none" choice and its free text. */
export function ClinicalSection({
  section,
  options,
  addedCodes,
  onAdd,
  onRemove,
  renderControls,
}: ClinicalSectionProps) {
  const { t } = useTranslation("subjects");
  const id = useId();
  const { control, setFocus, clearErrors } = useFormContext<ClinicalFormValues>();
  const {
    field: { ref, name },
    fieldState: { error },
  } = useController({ control, name: `clinical_data.${section}` });
  const isNone = { ...useWatch({ control, name: "is_none" }), symptoms: false }[section];
  const errorMessage = error?.message ?? error?.root?.message;

  function handlePick(code: string) {
    if (addedCodes.includes(code)) toast.error(getReasonMessage({ reason: `duplicate_${ENTRY_NAMES[section]}` }));
    else onAdd(code);
  }

  function handleRemove(index: number) {
    onRemove(index);
    setFocus(name);
  }

  function renderEntry(code: string, index: number) {
    const { label = code, detail } = options.find((option) => option.code === code) ?? {};
    return (
      <li key={code} aria-label={label} className="flex items-start gap-2 py-1.5 pl-4 pr-1.5">
        <div className="flex min-w-0 grow flex-wrap items-start gap-x-4 gap-y-1">
          <p className="min-w-0 flex-1 py-2 font-medium">
            {label} <span className="ml-1 text-xs font-normal text-muted-foreground">{detail}</span>
          </p>
          {renderControls?.(index, label)}
        </div>
        <Button
          variant="ghost"
          size="icon-sm"
          aria-label={t("picker.remove", { name: label })}
          onClick={() => handleRemove(index)}
        >
          <X />
        </Button>
      </li>
    );
  }

  return (
    <Card role="group" aria-labelledby={`${id}-title`} className="space-y-4">
      <div className="flex flex-wrap items-center justify-between gap-x-4 gap-y-2">
        <CardTitle id={`${id}-title`}>{t(`${section}.title`)}</CardTitle>
        {section === "symptoms" ? (
          <CardDescription className="w-full">{t("symptoms.description")}</CardDescription>
        ) : (
          <CheckboxField control={control} name={`is_none.${section}`} label={t(`${section}.none`)} />
        )}
      </div>
      <div hidden={isNone} className="space-y-4">
        {addedCodes.length > 0 && <ul className="divide-y rounded-lg border">{addedCodes.map(renderEntry)}</ul>}
        <div className="space-y-1.5">
          <CatalogPicker
            ref={ref}
            section={section}
            options={options}
            addedCodes={addedCodes}
            onPick={handlePick}
            aria-describedby={errorMessage && `${id}-error`}
          />
          {errorMessage && (
            <p id={`${id}-error`} role="alert" className="text-xs text-destructive">
              {errorMessage}
            </p>
          )}
        </div>
        <TextField
          control={control}
          name={`clinical_data.other_${ENTRY_NAMES[section]}`}
          label={t(`${section}.other`)}
          autoComplete="off"
          onInput={() => clearErrors(name)}
        />
      </div>
    </Card>
  );
}
