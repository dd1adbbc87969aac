import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import type { BeforeAfter } from "@/lib/comparison/recordingPair";
import { formatDuration, MISSING_VALUE } from "@/lib/text";
import type { Recording } from "@/services/recordings";
import { BeforeAfterTable } from "./BeforeAfterTable";
import { ComparisonSection } from "./ComparisonSection";

export function RecordingConditions({ pair }: { pair: BeforeAfter<Recording> }) {
  const { t } = useTranslation("comparison");
  const { formatDate } = useDateFormat();
  const { formatEyesCondition, formatReference } = useRecordingLabels();
  const createRow = (heading: string, render: (recording: Recording) => ReactNode) => ({
    heading,
    before: render(pair.before),
    after: render(pair.after),
  });

  return (
    <ComparisonSection title={t("recordings.title")}>
      <BeforeAfterTable
        label={t("recordings.title")}
        rows={[
          createRow(t("recordings.date"), ({ recording_date }) => formatDate(recording_date)),
          createRow(t("condition.eyesCondition"), ({ eyes_condition }) => formatEyesCondition(eyes_condition)),
          createRow(t("condition.reference"), ({ quality }) => formatReference(quality?.reference ?? "")),
          createRow(t("recordings.age"), ({ quality }) => quality?.age ?? MISSING_VALUE),
          createRow(t("recordings.editLength"), ({ quality }) => formatDuration(quality?.edit_seconds)),
        ]}
      />
    </ComparisonSection>
  );
}
