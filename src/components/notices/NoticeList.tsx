import { Megaphone, Paperclip } from "lucide-react";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { EmptyState } from "@/components/feedback/EmptyState";
import { PageHeader } from "@/components/layout/PageHeader";
import { DataTable, titleColumnClassName, type Column } from "@/components/list/DataTable";
import { ListFilters } from "@/components/list/ListFilters";
import { ListResults } from "@/components/list/ListResults";
import { RowLink } from "@/components/list/RowLink";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useListParams } from "@/hooks/useListParams";
import type { Schemas } from "@/services/api";
import { useNotices } from "@/services/notices";

interface NoticeListProps {
  listPath: string;
  actions?: ReactNode;
}

export function NoticeList({ listPath, actions }: NoticeListProps) {
  const { t, i18n } = useTranslation("notices");
  const { formatDate } = useDateFormat();
  const list = useListParams();
  const query = useNotices(list.query);

  const columns: Column<Schemas["NoticeSummary"]>[] = [
    {
      header: t("field.title"),
      className: titleColumnClassName,
      renderCell: ({ id, title }) => <RowLink to={`${listPath}/detail/${id}`}>{title}</RowLink>,
    },
    {
      header: t("field.files"),
      className: "max-sm:hidden",
      renderCell: ({ attachment_count }) =>
        attachment_count > 0 && (
          <span className="flex items-center gap-1 text-muted-foreground">
            <Paperclip className="size-4" />
            {attachment_count}
          </span>
        ),
    },
    { header: t("field.date"), renderCell: ({ created_at }) => formatDate(created_at) },
    {
      header: t("field.views"),
      className: "text-right tabular-nums max-sm:hidden",
      renderCell: ({ view_count }) => view_count.toLocaleString(i18n.language),
    },
  ];

  return (
    <>
      <PageHeader title={t("list.title")} actions={actions} />
      <ListFilters list={list} searchLabel={t("list.search")} />
      <ListResults
        list={list}
        query={query}
        emptyState={<EmptyState icon={Megaphone} title={t("list.empty")} description={t("list.emptyHint")} />}
      >
        {(notices) => <DataTable label={t("list.title")} columns={columns} items={notices} />}
      </ListResults>
    </>
  );
}
