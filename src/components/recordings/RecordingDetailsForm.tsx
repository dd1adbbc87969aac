import { useFormState } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { toast } from "sonner";
import * as z from "zod";
import { Form } from "@/components/form/Form";
import { SelectField } from "@/components/form/SelectField";
import { SubmitButton } from "@/components/form/SubmitButton";
import { TextField } from "@/components/form/TextField";
import { Alert } from "@/components/ui/alert";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import { useZodForm } from "@/hooks/useZodForm";
import { getToday } from "@/lib/dates";
import { eyesConditionValues } from "@/services/api.gen";
import { getReasonMessage } from "@/services/apiError";
import { useUpdateRecording, type Recording } from "@/services/recordings";
import type { Subject } from "@/services/subjects";

// `version` is a form value, so that a refetch cannot make an outdated edit look current.
const schema = z.object({
  version: z.number(),
  visit_id: z.string(),
  recording_date: z.iso
    .date()
    .refine((date) => date <= getToday(), { error: () => getReasonMessage({ reason: "recording_date_in_future" }) }),
  eyes_condition: z.enum(eyesConditionValues),
});

function getFormValues({ version, visit_id, recording_date, eyes_condition }: Recording) {
  return { version, visit_id, recording_date, eyes_condition };
}

export function RecordingDetailsForm({ subject, recording }: { subject: Subject; recording: Recording }) {
  const { t } = useTranslation(["recordings", "common"]);
  const { formatDate } = useDateFormat();
  const { formatEyesCondition } = useRecordingLabels();
  const update = useUpdateRecording();
  const form = useZodForm(schema, getFormValues(recording));
  const { isDirty } = useFormState({ control: form.control });

  async function saveDetails(body: z.output<typeof schema>) {
    const response = await update.mutateAsync({ params: { path: { id: recording.id } }, body });
    form.reset(getFormValues(response.recording));
    toast.success(t("details.saved"));
  }

  return (
    <Form form={form} guardUnsavedChanges onSubmit={saveDetails} className="grid gap-3 sm:grid-cols-3">
      <TextField
        control={form.control}
        name="recording_date"
        label={t("details.recordingDate")}
        type="date"
        max={getToday()}
      />
      <SelectField
        control={form.control}
        name="eyes_condition"
        label={t("details.eyesCondition")}
        options={eyesConditionValues.map((value) => ({ value, label: formatEyesCondition(value) }))}
      />
      <SelectField
        control={form.control}
        name="visit_id"
        label={t("details.visit")}
        options={subject.visits.map((visit) => ({ value: visit.id, label: formatDate(visit.clinical_date) }))}
      />
      <div className="col-span-full flex items-center justify-between gap-4">
        <p className="text-xs text-muted-foreground">{recording.file_type === "tdt" && t("details.hint")}</p>
        <SubmitButton variant="outline" size="sm" disabled={!isDirty}>
          {t("common:actions.save")}
        </SubmitButton>
      </div>
      {recording.warnings.includes("distant_visit") && (
        <Alert className="col-span-full">{t("details.distantVisit")}</Alert>
      )}
    </Form>
  );
}
