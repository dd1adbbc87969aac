import { useTranslation } from "react-i18next";
import { ClinicalSummary } from "@/components/subjects/ClinicalSummary";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { Disclosure } from "@/components/ui/disclosure";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useReplaceAnalysis, type Analysis } from "@/services/analyses";
import { AnalysisRefusal } from "./AnalysisRefusal";

/** Says that a report was written from earlier data, shows its clinical data, and offers to replace a draft. */
export function ChangedInputsAlert({ analysis: { id, is_final, snapshot } }: { analysis: Analysis }) {
  const { t } = useTranslation("analysis");
  const { formatDate } = useDateFormat();
  const replacement = useReplaceAnalysis();
  const replaceAnalysis = () => replacement.mutate({ params: { path: { id } } });

  return (
    <>
      <Alert variant="warning" title={t("changedInputs.title")}>
        <p className="mb-1">{is_final ? t("changedInputs.final") : t("changedInputs.draft")}</p>
        <Disclosure label={t("changedInputs.clinicalData", { date: formatDate(snapshot.visit.clinical_date) })}>
          <ClinicalSummary visit={snapshot.visit} className="mt-1 sm:grid-cols-2" />
        </Disclosure>
        {!is_final && (
          <Button
            variant="outline"
            size="sm"
            className="mt-3"
            isPending={replacement.isPending}
            onClick={replaceAnalysis}
          >
            {t("changedInputs.action")}
          </Button>
        )}
      </Alert>
      {replacement.isError && <AnalysisRefusal error={replacement.error} onUnblocked={replaceAnalysis} />}
    </>
  );
}
