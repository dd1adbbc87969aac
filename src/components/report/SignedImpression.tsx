import { useTranslation } from "react-i18next";
import { useDateFormat } from "@/hooks/useDateFormat";
import type { Analysis } from "@/services/analyses";
import { selectImpression, useImpressionDraft } from "./ImpressionDraft";

/** The impression as read-only text, with its signature and addenda. */
export function SignedImpression({ analysis }: { analysis: Analysis }) {
  const { t } = useTranslation("analysis");
  const { formatDateTime } = useDateFormat();
  const { draft } = useImpressionDraft();
  const { finalization, addenda } = analysis;

  return (
    <div className="space-y-3 leading-relaxed print:space-y-2 print:leading-normal">
      <p className="whitespace-pre-wrap">{selectImpression(analysis, draft).text.trim() || t("impression.empty")}</p>
      <p className="break-before-avoid text-right text-xs font-medium text-muted-foreground">
        {finalization
          ? t("impression.signature", {
              name: finalization.signer_name,
              time: formatDateTime(finalization.finalized_at),
            })
          : t("impression.notFinal")}
      </p>
      {addenda.map(({ id, text, author_name, created_at }) => (
        <div key={id} className="border-l-2 pl-3">
          <h4 className="text-xs font-medium text-muted-foreground">
            {t("addendum.heading", { name: author_name, time: formatDateTime(created_at) })}
          </h4>
          <p className="mt-1 whitespace-pre-wrap">{text}</p>
        </div>
      ))}
    </div>
  );
}
