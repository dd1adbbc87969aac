import { useId } from "react";
import { useTranslation } from "react-i18next";
import { Label } from "@/components/ui/label";
import { Select } from "@/components/ui/select";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import { TIME_POINTS, type BeforeAfter, type TimePoint } from "@/lib/comparison/recordingPair";
import { joinParts } from "@/lib/text";
import type { Recording } from "@/services/recordings";

interface RecordingPairSelectsProps {
  recordings: readonly Recording[];
  ids: BeforeAfter<string>;
  onIdsChange: (ids: BeforeAfter<string>) => void;
}

export function RecordingPairSelects({ recordings, ids, onIdsChange }: RecordingPairSelectsProps) {
  const { t } = useTranslation("comparison");
  const { formatDate } = useDateFormat();
  const { formatEyesCondition } = useRecordingLabels();
  const idPrefix = useId();
  const options = recordings.map(({ id, recording_date, eyes_condition, file_name }) => ({
    value: id,
    label: joinParts([formatDate(recording_date), formatEyesCondition(eyes_condition), file_name]),
  }));

  /** Selecting the recording of the other time point swaps the two. */
  function selectRecording(timePoint: TimePoint, id: string) {
    const nextIds = { ...ids, [timePoint]: id };
    onIdsChange(nextIds.before === nextIds.after ? { before: ids.after, after: ids.before } : nextIds);
  }

  return (
    <div className="grid grid-cols-1 gap-4 sm:grid-cols-2">
      {TIME_POINTS.map((timePoint) => (
        <div key={timePoint} className="space-y-2">
          <Label htmlFor={idPrefix + timePoint}>{t(`view.${timePoint}`)}</Label>
          <Select
            id={idPrefix + timePoint}
            value={ids[timePoint]}
            onValueChange={(id) => selectRecording(timePoint, id)}
            options={options}
          />
        </div>
      ))}
      <p className="col-span-full -mt-2 text-xs text-muted-foreground">{t("orderHint")}</p>
    </div>
  );
}
