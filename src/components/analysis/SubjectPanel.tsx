import { Columns2, Pencil, Plus } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { ClinicalSummary } from "@/components/subjects/ClinicalSummary";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useSubjectLabels } from "@/hooks/useSubjectLabels";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { cn } from "@/lib/cn";
import { getLatestVisit } from "@/lib/subjects";
import { joinParts } from "@/lib/text";
import type { AnalysisSummary } from "@/services/analyses";
import type { Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import { Panel, panelBodyClassName, PanelHeader } from "./Panel";
import { RecordingLinks } from "./RecordingLinks";

interface SubjectPanelProps {
  subject: Subject;
  recordings: Recording[];
  analyses: AnalysisSummary[];
  selectedRecording: Recording | undefined;
}

export function SubjectPanel({ subject, recordings, analyses, selectedRecording }: SubjectPanelProps) {
  const { t } = useTranslation(["analysis", "subjects"]);
  const { formatDate } = useDateFormat();
  const { formatName, formatGenderAndAge } = useSubjectLabels();
  const { getStepPath, isRootConsole } = useSubjectPaths();
  const visit = subject.visits.find(({ id }) => id === selectedRecording?.visit_id) ?? getLatestVisit(subject);
  const canCompare = !isRootConsole && recordings.filter((recording) => !recording.unusable_reason).length >= 2;

  return (
    <Panel name="subject">
      <PanelHeader>
        <h2 className="text-base font-semibold">{formatName(subject)}</h2>
        {subject.is_sample && <Badge variant="accent">{t("subjects:sample.badge")}</Badge>}
      </PanelHeader>
      <div className={cn(panelBodyClassName, "divide-y px-4")}>
        <div className="space-y-1 py-3">
          <p>{joinParts([formatGenderAndAge(subject), subject.study_code])}</p>
          {subject.is_sample && <p className="text-xs text-muted-foreground">{t("subjects:sample.notice")}</p>}
          {isRootConsole && (
            <p className="text-xs text-muted-foreground">
              {t("subjects:ownedBy", { name: subject.owner_name, email: subject.owner_email })}
            </p>
          )}
        </div>
        <div className="space-y-2 pb-4 pt-2">
          <div className="flex items-center justify-between">
            <h3 className="font-semibold">{t("subject.recordings")}</h3>
            <Button variant="ghost" size="icon-sm" className="-mr-2" asChild>
              <Link to={getStepPath("qeeg", subject.id)} aria-label={t("subject.addRecording")}>
                <Plus />
              </Link>
            </Button>
          </div>
          <RecordingLinks recordings={recordings} analyses={analyses} selectedId={selectedRecording?.id} />
          {canCompare && selectedRecording && (
            <Button variant="outline" size="sm" className="w-full" asChild>
              <Link to={`/patient/compare/${subject.id}?after=${selectedRecording.id}`}>
                <Columns2 />
                {t("subject.compare")}
              </Link>
            </Button>
          )}
        </div>
        <div className="space-y-1 pb-4 pt-2">
          <div className="flex items-center justify-between">
            <h3 className="font-semibold">{t("subject.clinicalData", { date: formatDate(visit.clinical_date) })}</h3>
            <Button variant="ghost" size="icon-sm" className="-mr-2" asChild>
              <Link
                to={`${getStepPath("clinical", subject.id)}?visit=${visit.id}`}
                aria-label={t("subject.editClinicalData")}
              >
                <Pencil />
              </Link>
            </Button>
          </div>
          <ClinicalSummary visit={visit} />
        </div>
      </div>
    </Panel>
  );
}
