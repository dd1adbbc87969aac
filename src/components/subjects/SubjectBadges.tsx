import { useTranslation } from "react-i18next";
import { Badge, type BadgeProps } from "@/components/ui/badge";
import type { Subject } from "@/services/subjects";

const STATUS_VARIANTS: Record<Subject["status"], BadgeProps["variant"]> = {
  draft: "warning",
  registered: "outline",
  analyzing: "primary",
  analyzed: "primary",
  finalized: "success",
  failed: "destructive",
};

export function SubjectBadges({ subject }: { subject: Subject }) {
  const { t } = useTranslation("subjects");
  return (
    <span className="flex flex-wrap gap-1.5">
      <Badge variant={STATUS_VARIANTS[subject.status]}>{t(`status.${subject.status}`)}</Badge>
      {subject.is_sample && <Badge variant="accent">{t("sample.badge")}</Badge>}
    </span>
  );
}
