import { useFormState } from "react-hook-form";
import { useTranslation } from "react-i18next";
import * as z from "zod";
import { Form } from "@/components/form/Form";
import { SubmitButton } from "@/components/form/SubmitButton";
import { TextareaField } from "@/components/form/TextareaField";
import { useZodForm } from "@/hooks/useZodForm";
import { useCreateAddendum, type Analysis } from "@/services/analyses";
import { UnsavedTextGuard } from "./UnsavedTextGuard";

const addendumSchema = z.object({ text: z.string().trim().min(1).max(10_000) });

export default function AddendumForm({ analysis }: { analysis: Analysis }) {
  const { t } = useTranslation("analysis");
  const form = useZodForm(addendumSchema, { text: "" });
  const { isDirty, isSubmitting } = useFormState({ control: form.control });
  const creation = useCreateAddendum();

  async function addAddendum(body: z.infer<typeof addendumSchema>) {
    await creation.mutateAsync({ params: { path: { id: analysis.id } }, body });
    form.reset();
  }

  return (
    <Form form={form} className="gap-3 border-t pt-4" onSubmit={addAddendum}>
      <TextareaField
        control={form.control}
        name="text"
        label={t("addendum.label")}
        description={t("addendum.description")}
        rows={3}
        readOnly={isSubmitting}
      />
      <SubmitButton variant="outline" className="self-end">
        {t("addendum.action")}
      </SubmitButton>
      <UnsavedTextGuard when={isDirty} />
    </Form>
  );
}
