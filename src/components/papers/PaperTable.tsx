import { useTranslation } from "react-i18next";
import { useLocation } from "react-router-dom";
import { toast } from "sonner";
import { DataTable, type Column } from "@/components/list/DataTable";
import { RowLink } from "@/components/list/RowLink";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useStatementText } from "@/hooks/useStatementText";
import { formatShortCitation } from "@/lib/papers";
import { showError } from "@/lib/showError";
import { joinParts } from "@/lib/text";
import type { Schemas } from "@/services/api";
import { useSetPaperStatus } from "@/services/papers";

type Entry = Schemas["PaperEntry"];

export function PaperTable({ entries }: { entries: Entry[] }) {
  const { t } = useTranslation("papers");
  const { formatDate } = useDateFormat();
  const { formatStudyType, formatTopic } = useStatementText();
  const { search } = useLocation();

  function formatTopics({ associations, guideline_conditions, method_topics }: Schemas["Paper"]): string {
    const topics = new Set([
      ...associations.map(({ topic_type, topic_code }) => formatTopic({ type: topic_type, code: topic_code })),
      ...guideline_conditions.map((code) => formatTopic({ type: "condition", code })),
      ...method_topics.map((methodTopic) => t(`methodTopic.${methodTopic}`)),
    ]);
    return [...topics].join(", ");
  }

  const columns: Column<Entry>[] = [
    {
      header: t("list.paper"),
      className: "w-full whitespace-normal py-2",
      renderCell: ({ id, paper, status }) => (
        <>
          <RowLink to={{ pathname: `edit/${id}`, search }} className="[overflow-wrap:anywhere]">
            {paper.title}
          </RowLink>
          <p className="mt-0.5 text-xs text-muted-foreground [overflow-wrap:anywhere]">
            {status === "disabled" && (
              <Badge variant="warning" className="mr-2">
                {t("status.disabled")}
              </Badge>
            )}
            {joinParts([formatShortCitation(paper), paper.journal, formatStudyType(paper.study_type)])}
          </p>
        </>
      ),
    },
    {
      header: t("list.topics"),
      className: "min-w-48 whitespace-normal py-2 max-lg:hidden",
      renderCell: ({ paper }) => <span className="text-muted-foreground">{formatTopics(paper)}</span>,
    },
    {
      header: t("list.updated"),
      className: "max-xl:hidden",
      renderCell: (entry) =>
        entry.is_edited ? (
          formatDate(entry.updated_at)
        ) : (
          <span className="text-muted-foreground">{t("list.bundled")}</span>
        ),
    },
    {
      header: t("list.status"),
      isHeaderHidden: true,
      className: "text-right",
      renderCell: (entry) => <StatusButton entry={entry} />,
    },
  ];
  return <DataTable label={t("title")} columns={columns} items={entries} />;
}

function StatusButton({ entry: { id, paper, status } }: { entry: Entry }) {
  const { t } = useTranslation("papers");
  const setStatus = useSetPaperStatus();
  const nextStatus = status === "enabled" ? "disabled" : "enabled";
  const label = t(`statusAction.${nextStatus}`);
  const name = formatShortCitation(paper);

  async function changeStatus() {
    await setStatus.mutateAsync({ params: { path: { id } }, body: { status: nextStatus } });
    toast.success(t(`statusChanged.${nextStatus}`, { name }));
  }

  return (
    <Button
      variant="outline"
      size="sm"
      className="relative"
      aria-label={`${label}: ${name}`}
      isPending={setStatus.isPending}
      onClick={() => changeStatus().catch(showError)}
    >
      {label}
    </Button>
  );
}
