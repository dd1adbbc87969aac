import { useFormContext } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { NumberField } from "@/components/form/NumberField";
import { RadioGroupField } from "@/components/form/RadioGroupField";
import { TextField } from "@/components/form/TextField";
import { getToday } from "@/lib/dates";
import type { Schemas } from "@/services/api";
import { sleepQualityValues } from "@/services/api.gen";

export function VisitFields() {
  const { t } = useTranslation("subjects");
  const { control } = useFormContext<{ visit: Schemas["VisitInfo"] }>();
  return (
    <div className="grid gap-4 sm:grid-cols-2">
      <TextField
        control={control}
        name="visit.clinical_date"
        label={t("fields.clinicalDate")}
        type="date"
        max={getToday()}
      />
      <NumberField
        control={control}
        name="visit.sleep_hours"
        label={t("fields.sleepHours")}
        description={t("info.sleepHoursHint")}
      />
      <RadioGroupField
        control={control}
        name="visit.sleep_quality"
        label={t("fields.sleepQuality")}
        options={sleepQualityValues.map((value) => ({ value, label: t(`sleepQuality.${value}`) }))}
        className="col-span-full"
      />
    </div>
  );
}
