import { useRef, useState } from "react";
import { EvidenceContext } from "@/components/evidence/EvidenceContext";
import { EvidenceView } from "@/components/evidence/EvidenceView";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { PrintedRecording } from "@/components/print/PrintedRecording";
import { PrintedReport } from "@/components/print/PrintedReport";
import type { EvidenceSelection } from "@/lib/report/evidence";
import { useAnalysis, type AnalysisSummary } from "@/services/analyses";
import { useRecordingValues, type Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import { Panel } from "./Panel";
import { ReferencesPanel } from "./ReferencesPanel";
import { ReportTab } from "./ReportTab";
import { ResultTabs } from "./ResultTabs";

interface RecordingPanelsProps {
  subject: Subject;
  recording: Recording;
  summary: AnalysisSummary | undefined;
}

/** The centre and right panels and the print layout, for a recording that can be analyzed. */
export function RecordingPanels({ subject, recording, summary }: RecordingPanelsProps) {
  const valuesQuery = useRecordingValues(recording.id);
  const analysisQuery = useAnalysis(summary);
  const [selection, setSelection] = useState<EvidenceSelection & { analysisId?: string }>();
  const [isCollapsed, setIsCollapsed] = useState(false);
  const openerRef = useRef<Element>(null);

  const values = valuesQuery.data;
  const analysis = analysisQuery.data;
  const findings = analysis?.report?.findings ?? recording.findings;
  // Statement IDs repeat between reports, so a selection ends with its analysis.
  const activeSelection = selection?.analysisId === analysis?.id ? selection : undefined;

  function selectEvidence(nextSelection: EvidenceSelection) {
    setSelection({ ...nextSelection, analysisId: analysis?.id });
    setIsCollapsed(false);
    openerRef.current = document.activeElement;
  }

  function closeEvidence() {
    setSelection(undefined);
    if (openerRef.current instanceof HTMLElement) openerRef.current.focus({ preventScroll: true });
  }

  return (
    <>
      <EvidenceContext value={{ selection: activeSelection, selectEvidence }}>
        <Panel name="results">
          <QueryBoundary query={valuesQuery}>
            {(values) => (
              <ResultTabs
                values={values}
                mainFinding={findings[0]}
                reportTab={
                  <ReportTab
                    subject={subject}
                    recording={recording}
                    values={values}
                    summary={summary}
                    analysisQuery={analysisQuery}
                  />
                }
              />
            )}
          </QueryBoundary>
        </Panel>
      </EvidenceContext>
      <ReferencesPanel
        analysis={analysis}
        evidence={
          activeSelection &&
          values && (
            <EvidenceView selection={activeSelection} findings={findings} report={analysis?.report} values={values} />
          )
        }
        evidenceKey={activeSelection?.id}
        onCloseEvidence={closeEvidence}
        isCollapsed={isCollapsed}
        onCollapsedChange={setIsCollapsed}
      />
      {values &&
        (analysis?.status === "completed" && analysis.report ? (
          <PrintedReport analysis={analysis} report={analysis.report} values={values} />
        ) : (
          <PrintedRecording subject={subject} recording={recording} values={values} />
        ))}
    </>
  );
}
