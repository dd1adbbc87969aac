import { useTranslation } from "react-i18next";
import { ReportSummary } from "@/components/report/ReportSummary";
import { useSummaryText } from "@/hooks/useSummaryText";
import type { RecordingValues } from "@/lib/qeeg/types";
import { omitDuplicateWarning } from "@/lib/report/summary";
import { useRecordRecordingExport, type Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import { PrintDocument } from "./PrintDocument";
import { PrintedHeading, PrintedMaps } from "./printParts";

interface PrintedRecordingProps {
  subject: Subject;
  recording: Recording;
  values: RecordingValues;
}

/** The print layout of a recording without a completed report: its summary and maps. */
export function PrintedRecording({ subject, recording, values }: PrintedRecordingProps) {
  const { t } = useTranslation("analysis");
  const { formatRecordingWithHash } = useSummaryText();
  const { mutate: recordExport } = useRecordRecordingExport();

  return (
    <PrintDocument
      title={t("print.recording.header", { recording: formatRecordingWithHash(recording) })}
      subjectCode={subject.subject_code ?? subject.initials}
      draftMark={t("print.recording.draftMark")}
      onPrint={() => recordExport({ params: { path: { id: recording.id } } })}
    >
      <div className="space-y-4">
        <PrintedHeading title={t("print.recording.title")} description={t("print.recording.disclaimer")} />
        <ReportSummary subject={subject} recording={omitDuplicateWarning(recording)} values={values} />
        <PrintedMaps values={values} />
      </div>
    </PrintDocument>
  );
}
