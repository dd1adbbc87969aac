import { LockKeyhole } from "lucide-react";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { toast } from "sonner";
import { FileDropZone } from "@/components/form/FileDropZone";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { Progress } from "@/components/ui/progress";
import { cn } from "@/lib/cn";
import { correctFileName, findFileProblem, MAX_RECORDING_COUNT, RECORDING_EXTENSIONS } from "@/lib/recordingFiles";
import { getLatestVisit } from "@/lib/subjects";
import { getErrorMessage, getReasonMessage } from "@/services/apiError";
import { useUploadRecording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";

interface Refusal {
  message: string;
  file?: File;
  hasInvalidName?: boolean;
}

export function RecordingUploader({ subject }: { subject: Subject }) {
  const { t } = useTranslation("recordings");
  const upload = useUploadRecording(subject.id);
  const [percent, setPercent] = useState(0);
  const [refusal, setRefusal] = useState<Refusal>();

  function uploadFiles([file, ...otherFiles]: File[]) {
    if (!file || otherFiles.length > 0 || upload.isPending) {
      setRefusal({ message: getReasonMessage({ reason: "recording_multiple_files" }) });
      return;
    }
    const reason = findFileProblem(file);
    if (reason) {
      setRefusal({ file, message: getReasonMessage({ reason }), hasInvalidName: reason === "recording_name_invalid" });
      return;
    }
    setRefusal(undefined);
    setPercent(0);
    upload.mutateAsync({ file, onProgress: setPercent }).then(
      () => toast.success(t("upload.done")),
      (error) => setRefusal({ file, message: getErrorMessage(error) }),
    );
  }

  if (!getLatestVisit(subject).clinical_data) {
    return <Alert>{getReasonMessage({ reason: "recording_needs_clinical_data" })}</Alert>;
  }
  if (subject.recording_count >= MAX_RECORDING_COUNT) {
    return <Alert title={getReasonMessage({ reason: "recording_limit_reached" })}>{t("upload.limitHint")}</Alert>;
  }

  const progressLabel = t("upload.progress", { fileName: upload.variables?.file.name });
  return (
    <div className="space-y-3">
      <FileDropZone
        title={t("upload.title")}
        description={t("upload.description")}
        accept={RECORDING_EXTENSIONS.join(",")}
        onFiles={uploadFiles}
        className={cn(subject.recording_count > 0 && "min-h-0 p-4")}
      />
      {upload.isPending && (
        <div role="status" className="space-y-2">
          <p className="truncate">{progressLabel}</p>
          <Progress value={percent} aria-label={progressLabel} />
        </div>
      )}
      {refusal && <RefusalAlert {...refusal} onUpload={uploadFiles} />}
      <p className="flex gap-2 text-xs text-muted-foreground">
        <LockKeyhole className="size-4 shrink-0" />
        {t("upload.privacy")}
      </p>
    </div>
  );
}

function RefusalAlert({ message, file, hasInvalidName, onUpload }: Refusal & { onUpload: (files: File[]) => void }) {
  const { t } = useTranslation("recordings");
  const renamedFile = file && hasInvalidName ? new File([file], correctFileName(file.name)) : undefined;
  return (
    <Alert
      variant="destructive"
      title={file && t("upload.failed", { fileName: file.name })}
      className="[overflow-wrap:anywhere]"
    >
      <p>{message}</p>
      {renamedFile && (
        <Button
          variant="outline"
          size="sm"
          className="mt-3 h-auto min-h-9 whitespace-normal py-1.5"
          onClick={() => onUpload([renamedFile])}
        >
          {t("upload.useCorrectedName", { fileName: renamedFile.name })}
        </Button>
      )}
    </Alert>
  );
}
