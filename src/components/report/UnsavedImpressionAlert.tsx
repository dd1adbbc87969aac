import { useTranslation } from "react-i18next";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { Textarea } from "@/components/ui/textarea";
import { scrollIntoView } from "@/lib/scrollIntoView";
import type { Analysis } from "@/services/analyses";
import { useImpressionDraft } from "./ImpressionDraft";
import { UnsavedTextGuard } from "./UnsavedTextGuard";

/** Shows the text of an editor that a finalization or a deletion has unmounted, unless `analysis` contains it. */
export function UnsavedImpressionAlert({ analysis }: { analysis?: Analysis }) {
  const { t } = useTranslation("analysis");
  const { unsavedText, setUnsavedText } = useImpressionDraft();
  const storedEntries = analysis ? [analysis.impression, ...analysis.addenda] : [];
  if (!unsavedText || storedEntries.some(({ text }) => text.trim() === unsavedText)) return null;

  return (
    <Alert ref={scrollIntoView} role="alert" variant="warning" title={t("impression.saveFailed")}>
      <p>{analysis?.is_final ? t("impression.unsavedText.finalized") : t("impression.unsavedText.deleted")}</p>
      <Textarea
        readOnly
        aria-label={t("impression.unsavedText.label")}
        className="my-3 [field-sizing:content]"
        value={unsavedText}
      />
      <Button variant="outline" size="sm" onClick={() => setUnsavedText("")}>
        {t("impression.conflict.discard")}
      </Button>
      <UnsavedTextGuard when />
    </Alert>
  );
}
