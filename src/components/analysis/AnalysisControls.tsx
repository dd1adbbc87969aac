import { Sparkles } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Button } from "@/components/ui/button";
import { isInProgress } from "@/lib/analysisProgress";
import { useStartAnalysis, type Analysis, type AnalysisSummary } from "@/services/analyses";
import type { Recording } from "@/services/recordings";
import { AnalysisFailure } from "./AnalysisFailure";
import { AnalysisProgress } from "./AnalysisProgress";
import { AnalysisRefusal } from "./AnalysisRefusal";
import { ChangedInputsAlert } from "./ChangedInputsAlert";

interface AnalysisControlsProps {
  recording: Recording;
  summary: AnalysisSummary | undefined;
  analysis: Analysis | undefined;
}

/** The state of a recording's analysis and its actions. Renders nothing for a completed report that is up to date. */
export function AnalysisControls({ recording, summary, analysis }: AnalysisControlsProps) {
  const { t } = useTranslation("analysis");
  const start = useStartAnalysis();
  const startAnalysis = () => start.mutate({ params: { path: { id: recording.id } } });

  if (!summary) {
    // A refusal that names this recording needs no message: the refetch shows that analysis.
    const isRefused = start.isError && start.error.details?.recording_id !== recording.id;
    return (
      <>
        <div className="flex flex-wrap items-center justify-between gap-4 rounded-xl border border-primary/40 p-4">
          <div className="flex-1 basis-56 space-y-1">
            <h3 className="text-base font-semibold">{t("start.title")}</h3>
            <p className="text-muted-foreground">
              {recording.needs_confirmation ? t("start.needsConfirmation") : t("start.description")}
            </p>
          </div>
          <Button disabled={recording.needs_confirmation} isPending={start.isPending} onClick={startAnalysis}>
            <Sparkles />
            {t("start.action")}
          </Button>
        </div>
        {isRefused && <AnalysisRefusal error={start.error} onUnblocked={startAnalysis} />}
      </>
    );
  }
  if (isInProgress(summary)) return <AnalysisProgress analysis={summary} />;
  if (summary.status === "failed") return <AnalysisFailure analysis={summary} />;
  return analysis?.has_changed_inputs && <ChangedInputsAlert analysis={analysis} />;
}
