import { useTranslation } from "react-i18next";
import { GradeDefinitions } from "@/components/findings/GradeDefinitions";
import { GradeStatistics } from "@/components/findings/GradeStatistics";
import { AnswerSection } from "@/components/report/AnswerSection";
import { selectImpression, useImpressionDraft } from "@/components/report/ImpressionDraft";
import { ReportSection } from "@/components/report/ReportSection";
import { ReportSummary } from "@/components/report/ReportSummary";
import { SignedImpression } from "@/components/report/SignedImpression";
import { ClinicalSummary } from "@/components/subjects/ClinicalSummary";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useSummaryText } from "@/hooks/useSummaryText";
import { formatCitation, getPaperUrl } from "@/lib/papers";
import type { RecordingValues } from "@/lib/qeeg/types";
import { findIncludedNarrative } from "@/lib/report/answers";
import { omitDuplicateWarning } from "@/lib/report/summary";
import { useRecordAnalysisExport, type Analysis, type Report } from "@/services/analyses";
import { PrintDocument } from "./PrintDocument";
import { PrintedHeading, PrintedMaps } from "./printParts";

interface ReportProps {
  analysis: Analysis;
  report: Report;
}

interface PrintedReportProps extends ReportProps {
  values: RecordingValues;
}

export function PrintedReport({ analysis, report, values }: PrintedReportProps) {
  const { t } = useTranslation("analysis");
  const { formatRecordingWithHash } = useSummaryText();
  const { formatDate } = useDateFormat();
  const { mutate: recordExport } = useRecordAnalysisExport();
  const { subject, visit, recording } = analysis.snapshot;

  return (
    <PrintDocument
      title={t("print.header", { recording: formatRecordingWithHash(recording) })}
      subjectCode={subject.subject_code}
      draftMark={analysis.is_final ? undefined : t("report.draftMark")}
      onPrint={() => recordExport({ params: { path: { id: analysis.id } } })}
    >
      {/* Fills page 1. Unlike a page break, the height leaves no gap after an impression that runs over. */}
      <div className="min-h-[258mm] space-y-4 pb-4">
        <PrintedHeading
          title={t("report.title")}
          description={t("report.disclaimer")}
          badge={analysis.is_final ? undefined : t("status.draft")}
        />
        <ReportSummary subject={subject} recording={omitDuplicateWarning(recording)} values={values} report={report} />
        <ReportSection title={t("impression.title")}>
          <SignedImpression analysis={analysis} />
        </ReportSection>
        <ReportSection
          title={t("subject.clinicalData", { date: formatDate(visit.clinical_date) })}
          className="break-inside-avoid"
        >
          {analysis.has_changed_inputs && <p className="font-medium text-warning">{t("changedInputs.title")}</p>}
          <ClinicalSummary visit={visit} className="grid-cols-2 gap-y-2" />
        </ReportSection>
      </div>
      <div className="space-y-4">
        <PrintedAnswers analysis={analysis} report={report} />
        <PrintedMaps values={values} />
        <PrintedReferences report={report} />
        <PrintedMethod analysis={analysis} report={report} />
      </div>
    </PrintDocument>
  );
}

function PrintedAnswers({ analysis, report }: ReportProps) {
  const { draft } = useImpressionDraft();
  return report.answers.map((answer) => (
    <AnswerSection
      key={answer.question}
      answer={answer}
      narrative={findIncludedNarrative(analysis, answer.question, selectImpression(analysis, draft))}
      analysis={analysis}
      report={report}
      expandsWeakFindings
    />
  ));
}

function PrintedReferences({ report: { references } }: Pick<ReportProps, "report">) {
  const { t } = useTranslation("analysis");
  return (
    <ReportSection title={t("references.title")} className="text-[8pt]">
      <ol className="list-decimal space-y-0.5 pl-6">
        {references.map(({ paper }) => (
          <li key={paper.id}>
            <a href={getPaperUrl(paper)}>{formatCitation(paper)}</a>
          </li>
        ))}
      </ol>
      <p className="break-before-avoid text-muted-foreground">
        {references.length > 0 ? t("references.caveat") : t("references.none")}
      </p>
    </ReportSection>
  );
}

function PrintedMethod({ analysis, report }: ReportProps) {
  const { t } = useTranslation("analysis");
  const { formatDateTime } = useDateFormat();
  return (
    <ReportSection title={t("print.method")} className="break-inside-avoid text-[8pt]">
      <p>{t("grades.method")}</p>
      <div className="grid grid-cols-2 gap-6">
        <GradeDefinitions />
        <GradeStatistics />
      </div>
      <p className="text-muted-foreground">
        {t("print.provenance", {
          time: formatDateTime(analysis.created_at),
          methodVersion: report.method_version,
          hash: analysis.snapshot.recording.content_sha256,
        })}
      </p>
    </ReportSection>
  );
}
