import { ChevronRight, Download } from "lucide-react";
import { useId } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useDownload } from "@/hooks/useDownload";
import { useLocale } from "@/hooks/useLocale";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { cn } from "@/lib/cn";
import { formatFileSize } from "@/lib/fileSize";
import { joinParts } from "@/lib/text";
import { getOriginalDownload, type Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";
import { DeleteRecordingDialog } from "./DeleteRecordingDialog";
import { FilePreview } from "./FilePreview";
import { RecordingDetailsForm } from "./RecordingDetailsForm";
import { RecordingResults } from "./RecordingResults";
import { RecordingSummary } from "./RecordingSummary";
import { RecordingWarnings } from "./RecordingWarnings";
import { SkippedPartsAlert } from "./SkippedPartsAlert";

interface RecordingCardProps {
  subject: Subject;
  recording: Recording;
  isExpanded: boolean;
  onExpandedChange: (isExpanded: boolean) => void;
}

export function RecordingCard({ subject, recording, isExpanded, onExpandedChange }: RecordingCardProps) {
  const contentId = useId();
  const isOwner = !useSubjectPaths().isRootConsole;
  const { quality, unusable_reason } = recording;

  return (
    <article aria-label={recording.file_name} className="rounded-xl border bg-card">
      <div className="relative flex items-center gap-3 p-4">
        <ChevronRight className={cn("size-4 shrink-0 transition-transform", isExpanded && "rotate-90")} />
        <div className="min-w-0 flex-1 space-y-1">
          <h3 className="text-base font-semibold">
            <button
              type="button"
              aria-expanded={isExpanded}
              aria-controls={contentId}
              className="rounded text-left [overflow-wrap:anywhere] after:absolute after:inset-0"
              onClick={() => onExpandedChange(!isExpanded)}
            >
              {recording.file_name}
            </button>
          </h3>
          <RecordingOverview recording={recording} />
        </div>
        <div className="relative flex">
          {isOwner && <DownloadButton recording={recording} />}
          <DeleteRecordingDialog recording={recording} />
        </div>
      </div>
      {/* The form stays mounted, so that collapsing the card keeps an unsaved edit. */}
      <div id={contentId} hidden={!isExpanded} className="space-y-6 border-t p-4 sm:p-6">
        <RecordingWarnings recording={recording} />
        <RecordingDetailsForm subject={subject} recording={recording} />
        {quality && !unusable_reason && <RecordingSummary quality={quality} />}
        {quality && <SkippedPartsAlert skipped={quality.skipped} />}
        {isExpanded && !unusable_reason && <RecordingResults recording={recording} />}
        {isExpanded && isOwner && <FilePreview recording={recording} />}
      </div>
    </article>
  );
}

function RecordingOverview({ recording }: { recording: Recording }) {
  const { t } = useTranslation("recordings");
  const { formatDate } = useDateFormat();
  const { formatEyesCondition } = useRecordingLabels();
  const fileSize = formatFileSize(recording.size_bytes, useLocale());
  const { findings, warnings } = recording;

  return (
    <div className="flex flex-wrap items-center gap-x-2 gap-y-1 text-xs text-muted-foreground">
      {joinParts([formatDate(recording.recording_date), formatEyesCondition(recording.eyes_condition), fileSize])}
      {recording.unusable_reason ? (
        <Badge variant="outline">{t("list.unusable")}</Badge>
      ) : (
        <>
          <Badge>{t("list.findingCount", { count: findings.length })}</Badge>
          {warnings.length > 0 && <Badge variant="warning">{t("list.warningCount", { count: warnings.length })}</Badge>}
        </>
      )}
    </div>
  );
}

function DownloadButton({ recording }: { recording: Recording }) {
  const { t } = useTranslation("recordings");
  const download = useDownload();
  const label = t("list.download", { fileName: recording.file_name });
  return (
    <Button
      variant="ghost"
      size="icon-sm"
      aria-label={label}
      title={label}
      isPending={download.isPending}
      onClick={() => download.mutate(getOriginalDownload(recording))}
    >
      <Download />
    </Button>
  );
}
