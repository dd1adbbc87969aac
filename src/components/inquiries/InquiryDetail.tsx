import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { PageHeader } from "@/components/layout/PageHeader";
import { Card } from "@/components/ui/card";
import { useDateFormat } from "@/hooks/useDateFormat";
import type { Schemas } from "@/services/api";
import { InquiryStatusBadge } from "./InquiryStatusBadge";
import { ReplyCard } from "./ReplyCard";

interface InquiryDetailProps {
  inquiry: Schemas["Inquiry"];
  listPath: string;
  actions?: ReactNode;
  children: ReactNode;
}

export function InquiryDetail({ inquiry, listPath, actions, children }: InquiryDetailProps) {
  const { t } = useTranslation("inquiries");
  const { formatDateTime } = useDateFormat();
  return (
    <article className="max-w-4xl space-y-6">
      <PageHeader
        title={inquiry.display_title}
        documentTitle={t("detail.title")}
        description={
          <p className="mt-1 flex items-start gap-2">
            <InquiryStatusBadge status={inquiry.status} />
            <span className="min-w-0">
              {inquiry.author_name} ({inquiry.author_email}) ·{" "}
              <span className="whitespace-nowrap">{formatDateTime(inquiry.created_at)}</span>
            </span>
          </p>
        }
        backLink={{ to: listPath, label: t("detail.back") }}
        actions={actions}
      />
      {inquiry.content && <Card className="whitespace-pre-wrap leading-6">{inquiry.content}</Card>}
      <ReplyCard inquiry={inquiry} />
      {children}
    </article>
  );
}
