import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { showError } from "@/lib/showError";
import { getReasonMessage } from "@/services/apiError";
import { useConfirmRecording, type Recording, type RecordingWarning } from "@/services/recordings";

const isMismatch = (warning: RecordingWarning) => warning === "age_mismatch" || warning === "gender_mismatch";

/** Shows why a recording cannot be analyzed, and its warnings. Renders nothing when there is neither. */
export function RecordingWarnings({ recording }: { recording: Recording }) {
  const { t } = useTranslation("recordings");
  const { warnings, unusable_reason } = recording;
  const qualityWarnings = warnings.filter((warning) => !isMismatch(warning) && warning !== "duplicate_content");
  if (warnings.length === 0 && !unusable_reason) return null;

  return (
    <div className="space-y-2">
      {unusable_reason && (
        <Alert variant={recording.file_type === "tdt" ? "warning" : "info"} title={t("unusable")}>
          {getReasonMessage({ reason: unusable_reason })}
        </Alert>
      )}
      {warnings.some(isMismatch) && <MismatchAlert recording={recording} />}
      {warnings.includes("duplicate_content") && <DuplicateAlert recording={recording} />}
      {!unusable_reason && qualityWarnings.length > 0 && (
        <Alert variant="warning" title={t("qualityWarnings")}>
          <WarningList warnings={qualityWarnings} recording={recording} />
        </Alert>
      )}
    </div>
  );
}

function WarningList({ warnings, recording }: { warnings: RecordingWarning[]; recording: Recording }) {
  const { formatWarning } = useRecordingLabels();
  return (
    <ul className="list-disc space-y-1 pl-4">
      {warnings.map((warning) => (
        <li key={warning}>{formatWarning(warning, recording)}</li>
      ))}
    </ul>
  );
}

function MismatchAlert({ recording }: { recording: Recording }) {
  const { t } = useTranslation("recordings");
  const { getStepPath } = useSubjectPaths();
  const confirmation = useConfirmRecording();
  const { id, subject_id, needs_confirmation } = recording;

  return (
    <Alert
      variant={needs_confirmation ? "warning" : "info"}
      title={needs_confirmation ? t("mismatch.title") : t("mismatch.confirmed")}
    >
      <WarningList warnings={recording.warnings.filter(isMismatch)} recording={recording} />
      {needs_confirmation && (
        <div className="mt-3 flex flex-wrap gap-2 print:hidden">
          <Button
            variant="outline"
            size="sm"
            isPending={confirmation.isPending}
            onClick={() => confirmation.mutate({ params: { path: { id } } }, { onError: showError })}
          >
            {t("mismatch.confirm")}
          </Button>
          <Button variant="ghost" size="sm" asChild>
            <Link to={getStepPath("info", subject_id)}>{t("mismatch.editSubject")}</Link>
          </Button>
        </div>
      )}
    </Alert>
  );
}

function DuplicateAlert({ recording }: { recording: Recording }) {
  const { formatWarning } = useRecordingLabels();
  const { getStepPath } = useSubjectPaths();
  return (
    <Alert variant="warning" title={formatWarning("duplicate_content", recording)}>
      <div className="flex flex-wrap gap-x-3">
        {recording.duplicate_subjects.map(({ id, subject_code }) => (
          <Link key={id} to={getStepPath("qeeg", id)} className="text-primary underline underline-offset-4">
            {subject_code}
          </Link>
        ))}
      </div>
    </Alert>
  );
}
