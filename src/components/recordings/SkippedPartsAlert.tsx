import { useTranslation } from "react-i18next";
import { Alert } from "@/components/ui/alert";
import type { RecordingQuality } from "@/services/recordings";

const PART_KINDS = ["header_keys", "sections", "channels", "columns", "lines"] as const;

export function SkippedPartsAlert({ skipped }: Pick<RecordingQuality, "skipped">) {
  const { t } = useTranslation("recordings");
  const kinds = PART_KINDS.filter((kind) => skipped[kind]?.length);
  if (kinds.length === 0) return null;

  return (
    <Alert title={t("summary.skipped.title")} className="[overflow-wrap:anywhere]">
      {kinds.map((kind) => (
        <p key={kind}>{t(`summary.skipped.${kind}`, { names: skipped[kind]?.join(", ") })}</p>
      ))}
    </Alert>
  );
}
