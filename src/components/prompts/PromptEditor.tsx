import { Sparkles } from "lucide-react";
import { useFormState, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { BlockerFunction } from "react-router-dom";
import { toast } from "sonner";
import * as z from "zod";
import { Form } from "@/components/form/Form";
import { SubmitButton } from "@/components/form/SubmitButton";
import { TextareaField } from "@/components/form/TextareaField";
import { TextField } from "@/components/form/TextField";
import { UnsavedChangesGuard } from "@/components/form/UnsavedChangesGuard";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Card, CardTitle } from "@/components/ui/card";
import { useZodForm } from "@/hooks/useZodForm";
import { useLanguageModel, usePreviewPrompt, useSavePrompt, type Prompt } from "@/services/prompts";
import { PromptHistory } from "./PromptHistory";
import { PromptPreview } from "./PromptPreview";
import { getSelectedQuestion } from "./selectedQuestion";

const MAX_INSTRUCTION_LENGTH = 1000;

const titleSchema = z.string().trim().min(1).max(100);
const promptSchema = z.object({
  version: z.number(),
  title_ko: titleSchema,
  title_en: titleSchema,
  instruction: z.string().trim().min(1).max(MAX_INSTRUCTION_LENGTH),
});

const getFormValues = ({ version, title_ko, title_en, instruction }: Prompt) => ({
  version,
  title_ko,
  title_en,
  instruction,
});

const isLeavingQuestion: BlockerFunction = ({ currentLocation, nextLocation }) =>
  currentLocation.pathname !== nextLocation.pathname ||
  getSelectedQuestion(currentLocation.search) !== getSelectedQuestion(nextLocation.search);

/** The form of one question's prompt, with its preview and its version history. */
export function PromptEditor({ prompt }: { prompt: Prompt }) {
  const { t } = useTranslation("prompts");
  const { question } = prompt;
  const hasModel = useLanguageModel().data?.model !== undefined;
  const savePrompt = useSavePrompt();
  const preview = usePreviewPrompt(question);
  const form = useZodForm(promptSchema, getFormValues(prompt));
  const { control } = form;
  const { isDirty } = useFormState({ control });
  const instruction = useWatch({ control, name: "instruction" });

  function showSavedVersion(saved: Prompt) {
    form.reset(getFormValues(saved));
    toast.success(t("editor.saved", { version: saved.version }));
  }

  async function handleSubmit(body: z.output<typeof promptSchema>) {
    const response = await savePrompt.mutateAsync({ params: { path: { question } }, body });
    showSavedVersion(response.prompt);
  }

  async function handlePreview() {
    if (await form.trigger("instruction", { shouldFocus: true })) preview.mutate(instruction.trim());
  }

  return (
    <>
      <Card className="space-y-4">
        <div className="flex flex-wrap items-center gap-3">
          <CardTitle>{t("question", { question })}</CardTitle>
          <Badge variant="outline">{t("version", { version: prompt.version })}</Badge>
        </div>
        <Form form={form} onSubmit={handleSubmit}>
          <div className="grid gap-4 lg:grid-cols-2">
            <TextField control={control} name="title_ko" label={t("editor.koreanTitle")} lang="ko" />
            <TextField control={control} name="title_en" label={t("editor.englishTitle")} lang="en" />
          </div>
          <TextareaField
            control={control}
            name="instruction"
            rows={6}
            label={t("editor.instruction")}
            description={t("editor.instructionHint", { length: instruction.length, limit: MAX_INSTRUCTION_LENGTH })}
          />
          <div className="flex justify-end gap-2 max-sm:flex-col">
            {hasModel && (
              <Button variant="outline" isPending={preview.isPending} onClick={handlePreview}>
                <Sparkles />
                {t("editor.preview")}
              </Button>
            )}
            <SubmitButton disabled={!isDirty}>{t("editor.save")}</SubmitButton>
          </div>
        </Form>
        <UnsavedChangesGuard when={isDirty} shouldBlock={isLeavingQuestion} />
      </Card>
      {!preview.isIdle && <PromptPreview mutation={preview} isOutdated={preview.variables !== instruction.trim()} />}
      <PromptHistory current={prompt} hasUnsavedChanges={isDirty} onRestored={showSavedVersion} />
    </>
  );
}
