import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { CatalogOption } from "@/lib/catalogOptions";
import { updateEntry, type ClinicalFormValues, type EditedClinicalData } from "@/lib/clinicalForm";
import { MAX_FREQUENCY_DAYS, MAX_SEVERITY } from "@/lib/subjectSchemas";
import { ClinicalSection } from "./ClinicalSection";
import { RatingSlider } from "./RatingSlider";

type Symptoms = EditedClinicalData["symptoms"];

function selectPrimary(symptoms: Symptoms, primaryIndex: number): Symptoms {
  return symptoms.map((symptom, index) => ({ ...symptom, is_primary: index === primaryIndex }));
}

export function SymptomSection({ options }: { options: CatalogOption[] }) {
  const { t } = useTranslation("subjects");
  const {
    field: { value: symptoms, onChange },
    fieldState: { invalid },
  } = useController<ClinicalFormValues, "clinical_data.symptoms">({
    name: "clinical_data.symptoms",
  });

  function setSymptoms(nextSymptoms: Symptoms) {
    onChange(nextSymptoms.some(({ is_primary }) => is_primary) ? nextSymptoms : selectPrimary(nextSymptoms, 0));
  }

  function renderControls(index: number) {
    const { frequency_days: days, severity, is_primary } = symptoms[index] ?? {};
    return (
      <>
        <label className="flex h-9 cursor-pointer items-center gap-2">
          <input
            type="radio"
            name="primary_symptom"
            className="size-4 appearance-none rounded-full border border-input checked:border-[5px] checked:border-primary checked:bg-white"
            checked={is_primary}
            onChange={() => setSymptoms(selectPrimary(symptoms, index))}
          />
          {t("symptoms.primary")}
        </label>
        <div className="grid w-full gap-x-8 gap-y-2 pb-2 sm:grid-cols-2">
          <RatingSlider
            label={t("symptoms.frequency")}
            valueText={t("symptoms.frequencyValue", { days })}
            max={MAX_FREQUENCY_DAYS}
            value={days}
            isMissing={invalid && days === undefined}
            onValueChange={(value) => setSymptoms(updateEntry(symptoms, index, { frequency_days: value }))}
          />
          <RatingSlider
            label={t("symptoms.severity")}
            valueText={t("symptoms.severityValue", { severity })}
            max={MAX_SEVERITY}
            value={severity}
            isMissing={invalid && severity === undefined}
            onValueChange={(value) => setSymptoms(updateEntry(symptoms, index, { severity: value }))}
          />
        </div>
      </>
    );
  }

  return (
    <ClinicalSection
      section="symptoms"
      options={options}
      addedCodes={symptoms.map(({ code }) => code)}
      onAdd={(code) => setSymptoms([...symptoms, { code, is_primary: false }])}
      onRemove={(index) => setSymptoms(symptoms.toSpliced(index, 1))}
      renderControls={renderControls}
    />
  );
}
