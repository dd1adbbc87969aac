import { LoaderCircle } from "lucide-react";
import { useEffect, useRef } from "react";
import { useTranslation } from "react-i18next";
import { NarrativeBlock } from "@/components/narrative/NarrativeBlock";
import { StatementText } from "@/components/report/StatementText";
import { Alert } from "@/components/ui/alert";
import { Card, CardDescription, CardTitle } from "@/components/ui/card";
import { Disclosure } from "@/components/ui/disclosure";
import type { Schemas } from "@/services/api";
import type { usePreviewPrompt } from "@/services/prompts";
import { ModelErrorAlert } from "./ModelErrorAlert";

function PreviewResult({ preview: { report, narrative, violations } }: { preview: Schemas["PromptPreview"] }) {
  const { t } = useTranslation("prompts");
  const answer = report.answers.find(({ question }) => question === narrative.question);

  return (
    <>
      <NarrativeBlock narrative={narrative} report={report} />
      {violations.length > 0 && (
        <Alert variant="warning" title={t("preview.violations")}>
          <ul className="list-disc pl-4">
            {violations.map(({ rule, excerpt }) => (
              <li key={rule + excerpt}>
                {t(`preview.rule.${rule}`)} {excerpt && <q className="break-all text-muted-foreground">{excerpt}</q>}
              </li>
            ))}
          </ul>
        </Alert>
      )}
      <Disclosure label={t("preview.statements")}>
        <ul className="mt-2 list-disc space-y-1.5 pl-5">
          {answer?.statements.map((statement) => (
            <li key={statement.id}>
              <StatementText statement={statement} report={report} />
            </li>
          ))}
        </ul>
      </Disclosure>
    </>
  );
}

interface PromptPreviewProps {
  mutation: ReturnType<typeof usePreviewPrompt>;
  /** Whether the instruction was edited after this preview was requested. */
  isOutdated: boolean;
}

export function PromptPreview({ mutation, isOutdated }: PromptPreviewProps) {
  const { t } = useTranslation("prompts");
  const cardRef = useRef<HTMLDivElement>(null);
  useEffect(() => {
    if (mutation.isPending) cardRef.current?.scrollIntoView({ block: "center" });
  }, [mutation.isPending]);

  return (
    <Card ref={cardRef} className="space-y-4">
      <div className="space-y-1">
        <CardTitle>{t("preview.title")}</CardTitle>
        <CardDescription>{t("preview.description")}</CardDescription>
      </div>
      <div aria-live="polite" className="space-y-4">
        {mutation.isPending && (
          <p className="flex items-center gap-2">
            <LoaderCircle className="size-4 shrink-0 animate-spin" />
            {t("preview.pending")}
          </p>
        )}
        {mutation.isError && <ModelErrorAlert error={mutation.error} />}
        {mutation.isSuccess && isOutdated && <Alert>{t("preview.outdated")}</Alert>}
        {mutation.isSuccess && <PreviewResult preview={mutation.data.preview} />}
      </div>
    </Card>
  );
}
