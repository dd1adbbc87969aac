import { useTranslation } from "react-i18next";
import { useClinicalLines } from "@/hooks/useClinicalLines";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import type { ImportStatus, RowReview } from "@/lib/batchImport/review";
import { joinParts } from "@/lib/text";
import { getReasonMessage } from "@/services/apiError";

/** The errors and warnings of a row, and its clinical data as it was read. */
export function ImportRowDetails({ row, status }: { row: RowReview; status: ImportStatus }) {
  const { t } = useTranslation("batchImport");
  const { formatWarning } = useRecordingLabels();
  const listClinicalLines = useClinicalLines();
  const { values, result, errorMessages, warnings } = row;

  const warningMessages = warnings.map((warning) => formatWarning(warning, result ?? {}));
  if (result?.unusable_reason) warningMessages.unshift(getReasonMessage({ reason: result.unusable_reason }));
  if (status === "invalid" && errorMessages.length === 0) warningMessages.unshift(t("rows.blocked"));
  const clinicalLines = values ? listClinicalLines({ ...values, clinical_data: values }) : [];

  return (
    <ul className="space-y-1 py-1 text-xs [overflow-wrap:anywhere]">
      {errorMessages.map((message, index) => (
        <li key={index} className="text-destructive">
          {message}
        </li>
      ))}
      {warningMessages.map((message) => (
        <li key={message} className="text-warning">
          {message}
        </li>
      ))}
      {values && <li className="text-muted-foreground">{joinParts(clinicalLines.flatMap((line) => line.values))}</li>}
    </ul>
  );
}
