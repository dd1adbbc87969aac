import { useTranslation } from "react-i18next";
import type { Finding } from "@/lib/qeeg/types";
import { formatZScore } from "@/lib/qeeg/zScore";
import { formatReliability } from "@/lib/recordingLabels";
import { formatDuration, joinParts } from "@/lib/text";
import type { AnalysisSubject } from "@/services/analyses";
import type { Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import type { ClinicalLine } from "./useClinicalLines";
import { useDateFormat } from "./useDateFormat";
import { useRecordingLabels } from "./useRecordingLabels";

/** Returns the functions that word the summary of a report, for the screen, the print layout and the copied text. */
export function useSummaryText() {
  const { t } = useTranslation(["analysis", "subjects"]);
  const { formatDate } = useDateFormat();
  const { formatEyesCondition, formatReference } = useRecordingLabels();

  function describeSubject(subject: AnalysisSubject | Subject): string[] {
    return [
      joinParts([subject.initials, subject.subject_code, subject.is_sample && t("subjects:sample.badge")]),
      joinParts([t(`subjects:gender.${subject.gender}`), t("summary.birthYear", { year: subject.birth_year })]),
      subject.study_code,
    ];
  }

  /** The date alone is ambiguous, since eyes-open and eyes-closed recordings are usually made on the same day. */
  function formatRecording({ recording_date, eyes_condition }: Recording): string {
    return joinParts([formatDate(recording_date), formatEyesCondition(eyes_condition)]);
  }

  function describeRecording(recording: Recording): string[] {
    const { quality } = recording;
    const age = quality?.age;
    return [
      formatRecording(recording),
      joinParts([age !== undefined && t("summary.age", { age }), quality && formatReference(quality.reference)]),
    ];
  }

  function describeQuality({ warnings, findings, quality }: Recording): string[] {
    const artifactCount = findings.filter(({ artifact }) => artifact).length;
    const { edit_seconds, split_half_reliability, test_retest_reliability } = quality ?? {};
    const hasReliability = (split_half_reliability ?? test_retest_reliability) !== undefined;
    return [
      joinParts([
        warnings.length > 0 && t("summary.warningCount", { count: warnings.length }),
        artifactCount > 0 && t("summary.artifactCount", { count: artifactCount }),
      ]) || t("summary.noWarnings"),
      edit_seconds === undefined
        ? t("summary.unknownEditLength")
        : t("summary.editLength", { duration: formatDuration(edit_seconds) }),
      hasReliability
        ? t("summary.reliability", {
            splitHalf: formatReliability(split_half_reliability),
            testRetest: formatReliability(test_retest_reliability),
          })
        : t("summary.unknownReliability"),
    ];
  }

  return {
    formatRecording,
    /** Unique within a subject, who can have two recordings of one date and eyes condition, but not of one content. */
    formatRecordingWithHash: (recording: Recording) =>
      joinParts([formatRecording(recording), recording.content_sha256.slice(0, 8)]),
    listSummaryLines: (subject: AnalysisSubject | Subject, recording: Recording): ClinicalLine[] => [
      { label: t("summary.subject"), values: describeSubject(subject).filter(Boolean) },
      { label: t("summary.recording"), values: describeRecording(recording).filter(Boolean) },
      { label: t("summary.quality"), values: describeQuality(recording) },
    ],
    formatPeak: ({ peak_z_score, peak_channel, channels }: Finding) =>
      t("findings.peak", { zScore: formatZScore(peak_z_score), channel: peak_channel, count: channels.length }),
    /** Words the absence of a main finding. `findings` is empty or all weak. */
    formatNoMainFindings: (findings: Finding[]) =>
      findings.length === 0 ? t("findings.none") : t("findings.onlyWeak", { count: findings.length }),
  };
}
