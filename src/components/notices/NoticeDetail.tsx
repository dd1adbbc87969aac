import { Download } from "lucide-react";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { PageHeader } from "@/components/layout/PageHeader";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Markdown } from "@/components/ui/markdown";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useDownload } from "@/hooks/useDownload";
import { joinParts } from "@/lib/text";
import type { Schemas } from "@/services/api";
import { AttachmentRow } from "./AttachmentRow";

function DownloadableAttachment({ attachment }: { attachment: Schemas["NoticeAttachment"] }) {
  const { t } = useTranslation("notices");
  const download = useDownload();
  const fileName = attachment.file_name;
  return (
    <AttachmentRow
      fileName={fileName}
      sizeBytes={attachment.size_bytes}
      action={
        <Button
          variant="ghost"
          size="icon-sm"
          aria-label={t("detail.download", { fileName })}
          isPending={download.isPending}
          onClick={() => download.mutate({ path: `/service/api/notice_attachments/${attachment.id}`, fileName })}
        >
          <Download />
        </Button>
      }
    />
  );
}

interface NoticeDetailProps {
  notice: Schemas["Notice"];
  listPath: string;
  actions?: ReactNode;
}

function AdjacentNotices({ notice, listPath }: NoticeDetailProps) {
  const { t } = useTranslation("notices");
  return (
    <nav aria-label={t("detail.adjacent")} className="divide-y rounded-xl border print:hidden">
      {(["next", "previous"] as const).map((direction) => {
        const adjacent = notice[direction];
        return (
          <p key={direction} className="flex h-11 items-center gap-3 px-4">
            <span className="w-16 shrink-0 text-muted-foreground">{t(`detail.${direction}`)}</span>
            {adjacent ? (
              <Link to={`${listPath}/detail/${adjacent.id}`} className="truncate font-medium hover:underline">
                {adjacent.title}
              </Link>
            ) : (
              <span className="text-muted-foreground">{t("detail.noAdjacent")}</span>
            )}
          </p>
        );
      })}
    </nav>
  );
}

export function NoticeDetail({ notice, listPath, actions }: NoticeDetailProps) {
  const { t } = useTranslation("notices");
  const { formatDateTime } = useDateFormat();
  const metadata = [
    formatDateTime(notice.created_at),
    notice.edited_at && t("detail.edited", { date: formatDateTime(notice.edited_at) }),
    t("detail.viewCount", { count: notice.view_count }),
  ];

  return (
    <article className="max-w-4xl space-y-6">
      <PageHeader
        title={notice.title}
        description={joinParts(metadata)}
        backLink={{ to: listPath, label: t("detail.back") }}
        actions={actions}
      />
      {notice.body && (
        <Card>
          <Markdown>{notice.body}</Markdown>
        </Card>
      )}
      {notice.attachments.length > 0 && (
        <ul aria-label={t("field.attachments")} className="space-y-2">
          {notice.attachments.map((attachment) => (
            <DownloadableAttachment key={attachment.id} attachment={attachment} />
          ))}
        </ul>
      )}
      <AdjacentNotices notice={notice} listPath={listPath} />
    </article>
  );
}
