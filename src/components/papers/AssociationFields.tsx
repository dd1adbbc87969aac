import { Trash2 } from "lucide-react";
import { useFormContext, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { FormField } from "@/components/form/FormField";
import { SelectField } from "@/components/form/SelectField";
import { Button } from "@/components/ui/button";
import type { Option } from "@/components/ui/option";
import { Select } from "@/components/ui/select";
import { useLocale } from "@/hooks/useLocale";
import { useQeegLabels } from "@/hooks/useQeegLabels";
import { listAssociationBands, type PaperFormValues } from "@/lib/paperForm";
import { capitalizeText } from "@/lib/text";
import type { Schemas } from "@/services/api";
import {
  ageGroupValues,
  associationDirectionValues,
  associationMeasureValues,
  regionValues,
  topicTypeValues,
} from "@/services/api.gen";
import { CheckboxGroup } from "./CheckboxGroup";
import { listTopicOptions } from "./topicOptions";

interface AssociationFieldsProps {
  index: number;
  topics: Schemas["CatalogTopic"][];
  onRemove: () => void;
}

export function AssociationFields({ index, topics, onRemove }: AssociationFieldsProps) {
  const { t } = useTranslation("papers");
  const locale = useLocale();
  const labels = useQeegLabels();
  const { control, setValue } = useFormContext<PaperFormValues>();
  const prefix = `associations.${index}` as const;
  const [topicType, measure, band] = useWatch({
    control,
    name: [`${prefix}.topic_type`, `${prefix}.measure`, `${prefix}.band`],
  });
  const selectProps = { control, placeholder: t("form.select") };
  const title = t("form.association", { number: index + 1 });

  return (
    <div role="group" aria-label={title} className="grid grid-cols-2 gap-4 rounded-xl border p-4 lg:grid-cols-3">
      <div className="col-span-full -my-1 flex items-center justify-between">
        <h3 className="font-semibold">{title}</h3>
        <Button variant="ghost" size="icon-sm" aria-label={t("form.remove", { name: title })} onClick={onRemove}>
          <Trash2 />
        </Button>
      </div>
      <ParentSelectField
        name={`${prefix}.topic_type`}
        label={t("field.topicType")}
        value={topicType}
        options={topicTypeValues.map((value) => ({ value, label: t(`topicType.${value}`) }))}
        onChanged={() => setValue(`${prefix}.topic_code`, "")}
      />
      <SelectField
        {...selectProps}
        name={`${prefix}.topic_code`}
        label={t("field.topic")}
        options={listTopicOptions(topics, topicType, locale)}
      />
      <SelectField
        {...selectProps}
        name={`${prefix}.age_group`}
        label={t("field.ageGroup")}
        options={ageGroupValues.map((value) => ({ value, label: t(`ageGroup.${value}`) }))}
      />
      <ParentSelectField
        name={`${prefix}.measure`}
        label={t("field.measure")}
        value={measure}
        options={associationMeasureValues.map((value) => ({
          value,
          label: value === "power" ? t("form.unspecifiedPower") : labels.formatMeasureTitle(value),
        }))}
        onChanged={(nextMeasure) =>
          setValue(`${prefix}.band`, listAssociationBands(nextMeasure).includes(band) ? band : "")
        }
      />
      <SelectField
        {...selectProps}
        name={`${prefix}.band`}
        label={t("field.band")}
        options={listAssociationBands(measure).map((value) => ({ value, label: labels.formatBandTitle(value) }))}
      />
      <SelectField
        {...selectProps}
        name={`${prefix}.direction`}
        label={t("field.direction")}
        description={measure === "asymmetry" ? t("form.asymmetryHint") : undefined}
        options={associationDirectionValues.map((value) => ({ value, label: t(`direction.${value}`) }))}
      />
      <FormField control={control} name={`${prefix}.regions`} label={t("field.regions")} className="col-span-full">
        {({ value: regions, onChange }, accessibilityProps) => (
          <CheckboxGroup
            options={regionValues.map((value) => ({ value, label: capitalizeText(labels.formatRegion(value)) }))}
            values={regions}
            onValuesChange={onChange}
            {...accessibilityProps}
          />
        )}
      </FormField>
    </div>
  );
}

interface ParentSelectFieldProps<Value> {
  name: `associations.${number}.${"topic_type" | "measure"}`;
  label: string;
  value: Value;
  options: Option<Value>[];
  onChanged: (value: Value) => void;
}

/** A select that determines the options of another field, which `onChanged` updates. */
function ParentSelectField<Value extends string>({
  name,
  label,
  onChanged,
  ...selectProps
}: ParentSelectFieldProps<Value>) {
  const { control } = useFormContext<PaperFormValues>();
  return (
    <FormField control={control} name={name} label={label}>
      {({ onChange }, accessibilityProps) => (
        <Select
          onValueChange={(value) => {
            onChange(value);
            onChanged(value);
          }}
          {...selectProps}
          {...accessibilityProps}
        />
      )}
    </FormField>
  );
}
