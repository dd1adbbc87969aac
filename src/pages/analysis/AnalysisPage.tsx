import { ArrowLeft } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { NoResultsPanel } from "@/components/analysis/NoResultsPanel";
import { PanelGroup } from "@/components/analysis/Panel";
import { RecordingPanels } from "@/components/analysis/RecordingPanels";
import { SubjectPanel } from "@/components/analysis/SubjectPanel";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { ImpressionDraftProvider } from "@/components/report/ImpressionDraft";
import { SubjectBoundary } from "@/components/subjects/SubjectBoundary";
import { SubjectStepper } from "@/components/subjects/SubjectStepper";
import { Button } from "@/components/ui/button";
import { PANEL_NAMES } from "@/hooks/useAnalysisParams";
import { useIdParam } from "@/hooks/useIdParam";
import { usePageTitle } from "@/hooks/usePageTitle";
import { useSelectedRecordingId } from "@/hooks/useSelectedRecordingId";
import { useSubjectLabels } from "@/hooks/useSubjectLabels";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { useSummaryText } from "@/hooks/useSummaryText";
import { joinParts } from "@/lib/text";
import { useAnalyses, type AnalysisSummary } from "@/services/analyses";
import { useRecordings, type Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";

export default function AnalysisPage() {
  const { t } = useTranslation("analysis");
  const id = useIdParam();
  const { listPath } = useSubjectPaths();
  const recordingsQuery = useRecordings(id);
  const analysesQuery = useAnalyses(id);
  usePageTitle(t("title"));

  return (
    <SubjectBoundary>
      {(subject) => (
        <div className="flex flex-1 flex-col gap-2 px-2 pb-4 pt-2 sm:px-4 min-[1100px]:h-[calc(100dvh-4rem)] min-[1100px]:flex-none">
          <div className="flex items-center gap-1 max-sm:pr-2">
            <Button variant="ghost" size="icon-sm" asChild>
              <Link to={listPath} aria-label={t("backToSubjects")}>
                <ArrowLeft />
              </Link>
            </Button>
            <h1 className="mr-auto whitespace-nowrap pr-3 text-lg font-semibold max-sm:sr-only">{t("title")}</h1>
            <SubjectStepper subject={subject} step="analysis" className="max-w-2xl flex-1" />
          </div>
          <QueryBoundary query={recordingsQuery}>
            {(recordings) => (
              <QueryBoundary query={analysesQuery}>
                {(analyses) => (
                  <AnalysisPanels key={subject.id} subject={subject} recordings={recordings} analyses={analyses} />
                )}
              </QueryBoundary>
            )}
          </QueryBoundary>
        </div>
      )}
    </SubjectBoundary>
  );
}

interface AnalysisPanelsProps {
  subject: Subject;
  recordings: Recording[];
  analyses: AnalysisSummary[];
}

function AnalysisPanels({ subject, recordings, analyses }: AnalysisPanelsProps) {
  const { formatName } = useSubjectLabels();
  const { formatRecording } = useSummaryText();
  const recordingId = useSelectedRecordingId(recordings, analyses);
  const recording = recordings.find(({ id }) => id === recordingId);
  const hasResults = recording !== undefined && !recording.unusable_reason;

  return (
    <PanelGroup
      caption={joinParts([formatName(subject), recording && formatRecording(recording)])}
      names={hasResults ? PANEL_NAMES : ["subject", "results"]}
    >
      <SubjectPanel subject={subject} recordings={recordings} analyses={analyses} selectedRecording={recording} />
      <ImpressionDraftProvider key={recordingId}>
        {hasResults ? (
          <RecordingPanels
            subject={subject}
            recording={recording}
            summary={analyses.find(({ recording_id }) => recording_id === recording.id)}
          />
        ) : (
          <NoResultsPanel subject={subject} unusableReason={recording?.unusable_reason} />
        )}
      </ImpressionDraftProvider>
    </PanelGroup>
  );
}
