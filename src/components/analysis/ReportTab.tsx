import type { UseQueryResult } from "@tanstack/react-query";
import { useTranslation } from "react-i18next";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { ReportContent } from "@/components/report/ReportContent";
import { ReportNavigation } from "@/components/report/ReportNavigation";
import type { RecordingValues } from "@/lib/qeeg/types";
import type { Analysis, AnalysisSummary } from "@/services/analyses";
import type { Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import { AnalysisControls } from "./AnalysisControls";
import { DeleteAnalysisButton } from "./DeleteAnalysisButton";

interface ReportTabProps {
  subject: Subject;
  recording: Recording;
  values: RecordingValues;
  summary: AnalysisSummary | undefined;
  analysisQuery: UseQueryResult<Analysis, unknown>;
}

export function ReportTab({ subject, recording, values, summary, analysisQuery }: ReportTabProps) {
  const { t } = useTranslation("analysis");
  const analysis = analysisQuery.data;

  return (
    <>
      {analysis && <ReportNavigation hasImpressionSection={analysis.status === "completed"} />}
      <div className="mx-auto max-w-4xl space-y-5 p-4 sm:p-5">
        <AnalysisControls recording={recording} summary={summary} analysis={analysis} />
        <ReportContent subject={subject} recording={recording} values={values} analysis={analysis} />
        {analysisQuery.isEnabled && (
          <QueryBoundary query={analysisQuery}>
            {({ id, status, is_final }) => (
              <div className="flex flex-wrap items-center justify-between gap-x-4 gap-y-2 border-t pt-4">
                <p className="flex-1 basis-64 text-xs text-muted-foreground">{t("report.disclaimer")}</p>
                {status === "completed" && !is_final && (
                  <DeleteAnalysisButton
                    analysisId={id}
                    isCompleted
                    variant="ghost"
                    className="-mx-3 text-destructive"
                    label={t("deletion.action")}
                  />
                )}
              </div>
            )}
          </QueryBoundary>
        )}
      </div>
    </>
  );
}
