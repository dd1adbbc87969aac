import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { DataTable, titleColumnClassName, type Column } from "@/components/list/DataTable";
import { FilterSelect } from "@/components/list/FilterSelect";
import { ListFilters } from "@/components/list/ListFilters";
import { ListResults } from "@/components/list/ListResults";
import { RowLink } from "@/components/list/RowLink";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useListParams } from "@/hooks/useListParams";
import type { Schemas } from "@/services/api";
import { inquiryStatusValues } from "@/services/api.gen";
import { useInquiries } from "@/services/inquiries";
import { InquiryStatusBadge } from "./InquiryStatusBadge";

interface InquiryListProps {
  listPath: string;
  searchLabel: string;
  emptyState: ReactNode;
}

export function InquiryList({ listPath, searchLabel, emptyState }: InquiryListProps) {
  const { t } = useTranslation("inquiries");
  const { formatDate } = useDateFormat();
  const list = useListParams({ filters: { status: inquiryStatusValues } });
  const query = useInquiries(list.query);

  const columns: Column<Schemas["InquirySummary"]>[] = [
    {
      header: t("field.title"),
      className: titleColumnClassName,
      renderCell: ({ id, display_title }) => <RowLink to={`${listPath}/detail/${id}`}>{display_title}</RowLink>,
    },
    {
      header: t("field.author"),
      className: "max-w-48 truncate max-sm:hidden",
      renderCell: ({ author_name }) => author_name,
    },
    { header: t("field.date"), className: "max-sm:hidden", renderCell: ({ created_at }) => formatDate(created_at) },
    { header: t("field.status"), renderCell: ({ status }) => <InquiryStatusBadge status={status} /> },
  ];

  return (
    <>
      <ListFilters list={list} searchLabel={searchLabel}>
        <FilterSelect
          label={t("field.status")}
          allLabel={t("list.allStatuses")}
          value={list.query.status}
          onValueChange={(status) => list.setFilter("status", status)}
          options={inquiryStatusValues.map((status) => ({ value: status, label: t(`status.${status}`) }))}
        />
      </ListFilters>
      <ListResults list={list} query={query} emptyState={emptyState}>
        {(inquiries) => <DataTable label={t("list.title")} columns={columns} items={inquiries} />}
      </ListResults>
    </>
  );
}
