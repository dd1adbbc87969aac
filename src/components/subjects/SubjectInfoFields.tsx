import { useFormContext } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { FormField } from "@/components/form/FormField";
import { NumberField } from "@/components/form/NumberField";
import { RadioGroupField } from "@/components/form/RadioGroupField";
import { TextField } from "@/components/form/TextField";
import { Card, CardTitle } from "@/components/ui/card";
import { Input } from "@/components/ui/input";
import { convertFullWidthForms } from "@/lib/text";
import type { Schemas } from "@/services/api";
import { subjectGenderValues, subjectRaceValues } from "@/services/api.gen";
import { VisitFields } from "./VisitFields";

/** Trims and upper-cases the value of `input` in place. If React changed it, the caret would move to the end. */
function normalizeInitials(input: HTMLInputElement): string {
  const { value, selectionStart, selectionEnd } = input;
  const initials = convertFullWidthForms(value).trim().toUpperCase();
  if (initials !== value) {
    input.value = initials;
    input.setSelectionRange(selectionStart, selectionEnd);
  }
  return initials;
}

export function SubjectInfoFields() {
  const { t } = useTranslation("subjects");
  const { control } = useFormContext<Schemas["SubjectInput"]>();
  return (
    <>
      <Card className="grid gap-4 sm:grid-cols-2">
        <CardTitle className="col-span-full">{t("info.identityTitle")}</CardTitle>
        <FormField
          control={control}
          name="info.initials"
          label={t("fields.initials")}
          description={t("info.initialsHint")}
        >
          {(field, accessibilityProps) => (
            <Input
              {...field}
              {...accessibilityProps}
              autoComplete="off"
              autoCapitalize="characters"
              spellCheck={false}
              onChange={({ target }) => field.onChange(normalizeInitials(target))}
            />
          )}
        </FormField>
        <NumberField
          control={control}
          name="info.birth_year"
          label={t("fields.birthYear")}
          description={t("info.birthYearHint")}
        />
        <RadioGroupField
          control={control}
          name="info.gender"
          label={t("fields.gender")}
          options={subjectGenderValues.map((value) => ({ value, label: t(`gender.${value}`) }))}
        />
        <TextField
          control={control}
          name="info.study_code"
          label={t("fields.studyCode")}
          description={t("info.studyCodeHint")}
          autoComplete="off"
        />
        <RadioGroupField
          control={control}
          name="info.race"
          label={t("fields.race")}
          options={subjectRaceValues.map((value) => ({ value, label: t(`race.${value}`) }))}
          className="col-span-full"
        />
      </Card>
      <Card className="space-y-4">
        <CardTitle>{t("info.visitTitle")}</CardTitle>
        <VisitFields />
      </Card>
    </>
  );
}
