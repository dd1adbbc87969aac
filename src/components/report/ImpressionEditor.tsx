import { useQueryClient } from "@tanstack/react-query";
import { Lock } from "lucide-react";
import { useEffect, useEffectEvent } from "react";
import { useTranslation } from "react-i18next";
import { toast } from "sonner";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { Checkbox } from "@/components/ui/checkbox";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Label } from "@/components/ui/label";
import { Textarea } from "@/components/ui/textarea";
import { useSummaryText } from "@/hooks/useSummaryText";
import { scrollIntoView } from "@/lib/scrollIntoView";
import { useFinalizeAnalysis, useSaveImpression, type Analysis, type Impression } from "@/services/analyses";
import { ApiError, getErrorMessage } from "@/services/apiError";
import { useImpressionDraft } from "./ImpressionDraft";
import { UnsavedTextGuard } from "./UnsavedTextGuard";

const isEditConflict = (error: unknown) => error instanceof ApiError && error.reason === "edit_conflict";

export function ImpressionEditor({ analysis }: { analysis: Analysis }) {
  const { t } = useTranslation(["analysis", "common"]);
  const { formatRecording } = useSummaryText();
  const queryClient = useQueryClient();
  const save = useSaveImpression();
  const finalize = useFinalizeAnalysis();
  const { draft, setDraft, setUnsavedText } = useImpressionDraft();

  const params = { path: { id: analysis.id } };
  const { subject, recording } = analysis.snapshot;
  const stored = analysis.impression;
  const impression = draft ?? stored;
  const isDirty = impression.text !== stored.text || impression.includes_narratives !== stored.includes_narratives;
  const hasConflict = impression.version !== stored.version && !save.isPending && !finalize.isPending;

  const handleUnmount = useEffectEvent(() => {
    if (impression.text !== stored.text) setUnsavedText(impression.text.trim());
    setDraft(undefined);
  });
  useEffect(() => () => handleUnmount(), []);

  function refetchOnConflict(error: unknown) {
    if (isEditConflict(error)) void queryClient.invalidateQueries();
  }

  function saveImpression(version: number) {
    save.mutate(
      { params, body: { ...impression, version } },
      {
        // Text typed during the request remains a draft, based on the new version.
        onSuccess: ({ analysis: saved }) =>
          setDraft((latest) =>
            latest && latest !== impression ? { ...latest, version: saved.impression.version } : undefined,
          ),
        onError: refetchOnConflict,
      },
    );
  }

  async function finalizeReport() {
    await finalize.mutateAsync({ params, body: impression }, { onError: refetchOnConflict });
    toast.success(t("finalization.done"));
  }

  return (
    <div className="space-y-3">
      <Textarea
        aria-label={t("impression.title")}
        placeholder={t("impression.placeholder")}
        className="min-h-40 [field-sizing:content]"
        value={impression.text}
        onChange={(event) => setDraft({ ...impression, text: event.target.value })}
      />
      {analysis.narratives.some(({ status }) => status === "accepted") && (
        <Label className="flex w-fit items-center gap-2 font-normal">
          <Checkbox
            checked={impression.includes_narratives}
            onCheckedChange={(checked) => setDraft({ ...impression, includes_narratives: checked === true })}
          />
          {t("impression.includeNarratives")}
        </Label>
      )}
      {hasConflict && (
        <ConflictAlert
          stored={stored}
          onOverwrite={() => saveImpression(stored.version)}
          onDiscard={() => setDraft(undefined)}
        />
      )}
      {save.isError && !isEditConflict(save.error) && (
        <Alert ref={scrollIntoView} variant="destructive" title={t("impression.saveFailed")}>
          {getErrorMessage(save.error)}
        </Alert>
      )}
      <div className="flex flex-wrap items-center justify-end gap-2">
        <p role="status" className="mr-auto text-xs text-muted-foreground">
          {isDirty ? t("impression.unsaved") : stored.text && t("impression.saved")}
        </p>
        <Button variant="outline" isPending={save.isPending} onClick={() => saveImpression(impression.version)}>
          {t("common:actions.save")}
        </Button>
        <ConfirmDialog
          trigger={
            <Button disabled={impression.text.trim() === "" || save.isPending}>
              <Lock />
              {t("finalization.action")}
            </Button>
          }
          variant="default"
          title={t("finalization.title", { initials: subject.initials, subjectCode: subject.subject_code })}
          description={t("finalization.description")}
          confirmLabel={t("finalization.action")}
          onConfirm={finalizeReport}
        >
          <p className="font-medium">{t("finalization.recording", { recording: formatRecording(recording) })}</p>
          {analysis.has_changed_inputs && <Alert variant="warning">{t("changedInputs.title")}</Alert>}
        </ConfirmDialog>
      </div>
      <UnsavedTextGuard when={isDirty} />
    </div>
  );
}

interface ConflictAlertProps {
  stored: Impression;
  onOverwrite: () => void;
  onDiscard: () => void;
}

function ConflictAlert({ stored, onOverwrite, onDiscard }: ConflictAlertProps) {
  const { t } = useTranslation("analysis");
  return (
    <Alert ref={scrollIntoView} role="alert" variant="warning" title={t("impression.conflict.title")}>
      <blockquote className="whitespace-pre-wrap border-l-2 pl-3">{stored.text || t("impression.empty")}</blockquote>
      <div className="mt-3 flex flex-wrap gap-2">
        <Button variant="outline" size="sm" onClick={onOverwrite}>
          {t("impression.conflict.overwrite")}
        </Button>
        <Button variant="ghost" size="sm" onClick={onDiscard}>
          {t("impression.conflict.discard")}
        </Button>
      </div>
    </Alert>
  );
}
