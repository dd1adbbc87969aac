import { useTranslation } from "react-i18next";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import { joinParts } from "@/lib/text";
import { subjectGenderValues } from "@/services/api.gen";
import type { CohortStatistics } from "@/services/cohort";

const NO_BREAK_SPACE = "\u00A0";

interface GroupSummaryProps {
  title: string;
  statistics: CohortStatistics;
  hasOtherStrata: boolean;
}

export function GroupSummary({ title, statistics, hasOtherStrata }: GroupSummaryProps) {
  const { t } = useTranslation(["cohort", "subjects"]);
  const { formatEyesCondition, formatReference } = useRecordingLabels();
  const { stratum, mean_age, gender_counts, artifact_count } = statistics;
  const facts = [
    formatEyesCondition(stratum.eyes_condition),
    formatReference(stratum.reference),
    t("summary.meanAge", { age: mean_age.toFixed(1) }),
    ...subjectGenderValues
      .filter((gender) => gender_counts[gender])
      .map((gender) => t("summary.gender", { gender: t(`subjects:gender.${gender}`), total: gender_counts[gender] })),
  ];

  return (
    <div className="min-w-0 space-y-1">
      <h2 aria-live="polite" className="text-lg font-semibold">
        {t("summary.title", { group: title, count: stratum.subject_count })}
      </h2>
      <p className="break-words">{joinParts(facts.map((fact) => fact.replaceAll(" ", NO_BREAK_SPACE)))}</p>
      <p className="min-h-4 text-xs text-muted-foreground">
        {artifact_count > 0 && t("summary.artifacts", { count: artifact_count })}{" "}
        {hasOtherStrata && t("summary.otherStrata")}
      </p>
    </div>
  );
}
