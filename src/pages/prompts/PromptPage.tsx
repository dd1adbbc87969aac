import { useTranslation } from "react-i18next";
import { useSearchParams } from "react-router-dom";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { PageHeader } from "@/components/layout/PageHeader";
import { ModelStatusCard } from "@/components/prompts/ModelStatusCard";
import { PromptEditor } from "@/components/prompts/PromptEditor";
import { getSelectedQuestion } from "@/components/prompts/selectedQuestion";
import { Tabs, TabsContent, TabsList, TabsTrigger } from "@/components/ui/tabs";
import { usePrompts } from "@/services/prompts";

export default function PromptPage() {
  const { t } = useTranslation(["prompts", "narrative", "qeeg", "statements"]);
  const [searchParams, setSearchParams] = useSearchParams();
  const promptsQuery = usePrompts();

  return (
    <>
      <PageHeader title={t("title")} description={t("description")} />
      <ModelStatusCard />
      <QueryBoundary query={promptsQuery}>
        {(prompts) => (
          <Tabs
            className="space-y-4"
            activationMode="manual"
            value={getSelectedQuestion(searchParams)}
            onValueChange={(question) => setSearchParams({ question }, { replace: true })}
          >
            <TabsList aria-label={t("questions")} className="max-sm:w-full">
              {prompts.map(({ question }) => (
                <TabsTrigger key={question} value={question}>
                  <span className="max-sm:hidden">{t("question", { question })}</span>
                  <span className="sm:hidden">{question}</span>
                </TabsTrigger>
              ))}
            </TabsList>
            {prompts.map((prompt) => (
              <TabsContent key={prompt.question} value={prompt.question} className="space-y-6">
                <PromptEditor prompt={prompt} />
              </TabsContent>
            ))}
          </Tabs>
        )}
      </QueryBoundary>
    </>
  );
}
