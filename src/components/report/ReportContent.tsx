import { Suspense } from "react";
import { useTranslation } from "react-i18next";
import { AnalysisStatusBadge } from "@/components/analysis/AnalysisStatusBadge";
import { createLazyComponent } from "@/components/feedback/lazyComponent";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import type { RecordingValues } from "@/lib/qeeg/types";
import { findNarrative } from "@/lib/report/answers";
import { omitDuplicateWarning } from "@/lib/report/summary";
import type { Analysis } from "@/services/analyses";
import type { Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import { AnswerSection } from "./AnswerSection";
import { ImpressionEditor } from "./ImpressionEditor";
import { ReportSection } from "./ReportSection";
import { ReportSummary } from "./ReportSummary";
import { SignedImpression } from "./SignedImpression";
import { UnsavedImpressionAlert } from "./UnsavedImpressionAlert";

// The only part of the page that needs the form libraries, which are larger than the rest of it.
const AddendumForm = createLazyComponent(() => import("./AddendumForm"));

interface ReportContentProps {
  subject: Subject;
  recording: Recording;
  values: RecordingValues;
  analysis: Analysis | undefined;
}

/** The report on screen. Without `analysis`, it is the summary of `subject` and `recording` alone. */
export function ReportContent({ subject, recording, values, analysis }: ReportContentProps) {
  const { t } = useTranslation("analysis");
  const report = analysis?.report;

  return (
    <div className="space-y-8">
      <ReportSection
        id="report-summary"
        title={t("report.sections.summary")}
        badge={analysis && <AnalysisStatusBadge analysis={analysis} />}
      >
        <ReportSummary
          subject={analysis?.snapshot.subject ?? subject}
          recording={analysis ? omitDuplicateWarning(analysis.snapshot.recording) : recording}
          values={values}
          report={report}
        />
      </ReportSection>
      {analysis &&
        report?.answers.map((answer) => (
          <AnswerSection
            key={answer.question}
            id={`report-${answer.question}`}
            answer={answer}
            narrative={findNarrative(analysis, answer.question)}
            analysis={analysis}
            report={report}
          />
        ))}
      <UnsavedImpressionAlert analysis={analysis} />
      {analysis && <ImpressionSection key={analysis.id} analysis={analysis} />}
    </div>
  );
}

function ImpressionSection({ analysis }: { analysis: Analysis }) {
  const { t } = useTranslation("analysis");
  const isOwner = !useSubjectPaths().isRootConsole;
  const isCompleted = analysis.status === "completed";
  // Before its completion, an analysis can have the impression of the one that it replaced.
  if (!isCompleted && !analysis.impression.text) return null;
  return (
    <ReportSection id="report-impression" title={t("impression.title")}>
      {isOwner && isCompleted && !analysis.is_final ? (
        <ImpressionEditor analysis={analysis} />
      ) : (
        <SignedImpression analysis={analysis} />
      )}
      {isOwner && analysis.is_final && (
        <Suspense>
          <AddendumForm analysis={analysis} />
        </Suspense>
      )}
    </ReportSection>
  );
}
