import { useTranslation } from "react-i18next";
import { Alert } from "@/components/ui/alert";
import { parseImportField } from "@/lib/paperFile";
import { joinParts } from "@/lib/text";
import type { Schemas } from "@/services/api";
import { ApiError, getErrorMessage, getReasonMessage } from "@/services/apiError";
import { UpdateNotice } from "./UpdateNotice";

const SERVER_SIDE_CODES: Schemas["Code"][] = ["conflict", "internal_error", "unavailable"];

interface ImportFailureProps {
  error: unknown;
  /** The refused content, in which any entry may be malformed. */
  papers: ({ id?: unknown } | null)[];
}

export function ImportFailure({ error, papers }: ImportFailureProps) {
  const { t } = useTranslation("papers");
  if (!(error instanceof ApiError) || SERVER_SIDE_CODES.includes(error.code)) return <UpdateNotice />;

  function formatLocation(field: string): string {
    const { paperIndex, path } = parseImportField(field);
    const id = papers[paperIndex]?.id;
    return joinParts([t("import.paperNumber", { number: paperIndex + 1 }), typeof id === "string" && id, path]);
  }

  return (
    <Alert variant="destructive" title={t("import.refused")}>
      {error.field_errors.length === 0 && getErrorMessage(error)}
      <ul className="space-y-2 [overflow-wrap:anywhere]">
        {error.field_errors.map((fieldError, index) => (
          <li key={index}>
            {fieldError.field && <p className="text-xs text-muted-foreground">{formatLocation(fieldError.field)}</p>}
            {getReasonMessage(fieldError)}
          </li>
        ))}
      </ul>
    </Alert>
  );
}
