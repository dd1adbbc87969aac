import { useTranslation } from "react-i18next";
import { useLocale } from "@/hooks/useLocale";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import { CHANNELS } from "@/lib/qeeg/channels";
import { formatReliability } from "@/lib/recordingLabels";
import { formatDuration, MISSING_VALUE } from "@/lib/text";
import type { RecordingQuality } from "@/services/recordings";
import { RecordingSection } from "./RecordingSection";

export function RecordingSummary({ quality }: { quality: RecordingQuality }) {
  const { t } = useTranslation("recordings");
  const locale = useLocale();
  const { formatReference } = useRecordingLabels();
  const entries = [
    [t("summary.zScores"), quality.z_score_count.toLocaleString(locale)],
    [t("summary.abnormalValues"), quality.abnormal_value_count.toLocaleString(locale)],
    [t("summary.channels"), `${CHANNELS.length - quality.missing_channels.length} / ${CHANNELS.length}`],
    [t("summary.reference"), formatReference(quality.reference)],
    [t("summary.age"), quality.age?.toFixed(2) ?? MISSING_VALUE],
    [t("summary.editLength"), `${formatDuration(quality.edit_seconds)} / ${formatDuration(quality.record_seconds)}`],
    [t("summary.splitHalf"), formatReliability(quality.split_half_reliability)],
    [t("summary.testRetest"), formatReliability(quality.test_retest_reliability)],
  ];

  return (
    <RecordingSection title={t("summary.title")}>
      <dl className="grid grid-cols-2 gap-x-4 gap-y-3 sm:grid-cols-4">
        {entries.map(([label, value]) => (
          <div key={label}>
            <dt className="text-xs text-muted-foreground">{label}</dt>
            <dd className="break-words font-medium tabular-nums">{value}</dd>
          </div>
        ))}
      </dl>
    </RecordingSection>
  );
}
