import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { Input } from "@/components/ui/input";
import type { CatalogOption } from "@/lib/catalogOptions";
import { updateEntry, type ClinicalFormValues } from "@/lib/clinicalForm";
import { MAX_DOSE_LENGTH } from "@/lib/subjectSchemas";
import { ClinicalSection } from "./ClinicalSection";

export function MedicationSection({ options }: { options: CatalogOption[] }) {
  const { t } = useTranslation("subjects");
  const { value: medications, onChange } = useController<ClinicalFormValues, "clinical_data.medications">({
    name: "clinical_data.medications",
  }).field;

  return (
    <ClinicalSection
      section="medications"
      options={options}
      addedCodes={medications.map(({ code }) => code)}
      onAdd={(code) => onChange([...medications, { code, dose: "" }])}
      onRemove={(index) => onChange(medications.toSpliced(index, 1))}
      renderControls={(index, name) => (
        <Input
          className="h-9 max-sm:mb-2 sm:w-52"
          aria-label={t("medications.doseOf", { name })}
          placeholder={t("medications.dose")}
          maxLength={MAX_DOSE_LENGTH}
          value={medications[index]?.dose}
          onChange={({ target }) => onChange(updateEntry(medications, index, { dose: target.value }))}
        />
      )}
    />
  );
}
