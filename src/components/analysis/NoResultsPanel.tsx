import { FileQuestion, FileUp, FileX } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { EmptyState } from "@/components/feedback/EmptyState";
import { UnsavedImpressionAlert } from "@/components/report/UnsavedImpressionAlert";
import { Button } from "@/components/ui/button";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { getReasonMessage } from "@/services/apiError";
import type { Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import { Panel } from "./Panel";

interface NoResultsPanelProps {
  subject: Subject;
  /** Undefined when the subject has no recording, or none with the ID in the URL. */
  unusableReason: Recording["unusable_reason"];
}

export function NoResultsPanel({ subject, unusableReason }: NoResultsPanelProps) {
  const { t } = useTranslation("analysis");
  const { getStepPath } = useSubjectPaths();

  function describeCause() {
    if (unusableReason) {
      return { icon: FileX, title: t("empty.unusable"), description: getReasonMessage({ reason: unusableReason }) };
    }
    return subject.recording_count === 0
      ? { icon: FileUp, title: t("empty.noRecording"), description: t("empty.noRecordingDescription") }
      : { icon: FileQuestion, title: t("empty.notFound"), description: t("empty.notFoundDescription") };
  }

  return (
    <Panel name="results">
      <EmptyState
        {...describeCause()}
        className="flex-1"
        action={
          <Button asChild>
            <Link to={getStepPath("qeeg", subject.id)}>{t("empty.action")}</Link>
          </Button>
        }
      />
      <div className="p-4 empty:hidden">
        <UnsavedImpressionAlert />
      </div>
    </Panel>
  );
}
