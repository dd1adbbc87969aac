import { useTranslation } from "react-i18next";
import { useLocation } from "react-router-dom";
import { DataTable, type Column } from "@/components/list/DataTable";
import { RowLink } from "@/components/list/RowLink";
import { useDateFormat } from "@/hooks/useDateFormat";
import { MISSING_VALUE } from "@/lib/text";
import type { Schemas } from "@/services/api";
import { AccountStatusBadge } from "./AccountStatusBadge";

export function AccountTable({ accounts }: { accounts: Schemas["AccountSummary"][] }) {
  const { t } = useTranslation(["adminAccounts", "account", "auth"]);
  const { formatDate, formatDateTime } = useDateFormat();
  const { search } = useLocation();

  const columns: Column<Schemas["AccountSummary"]>[] = [
    {
      header: t("account:fields.name"),
      className: "truncate max-sm:flex-1 sm:max-w-48",
      renderCell: ({ id, name }) => <RowLink to={{ pathname: `/qbb_admin/account/${id}`, search }}>{name}</RowLink>,
    },
    {
      header: t("auth:email"),
      className: "truncate max-sm:order-last max-sm:w-full max-sm:text-muted-foreground sm:max-w-72",
      renderCell: ({ email }) => email,
    },
    { header: t("statusLabel"), renderCell: ({ status }) => <AccountStatusBadge status={status} /> },
    {
      header: t("account:fields.role"),
      className: "max-sm:w-20 max-sm:text-right",
      renderCell: ({ role }) => t(`account:role.${role}`),
    },
    {
      header: t("account:fields.profession"),
      className: "max-w-40 truncate max-xl:hidden",
      renderCell: ({ profession }) => profession || MISSING_VALUE,
    },
    {
      header: t("account:fields.createdAt"),
      className: "max-sm:hidden",
      renderCell: ({ created_at }) => formatDate(created_at),
    },
    {
      header: t("account:fields.lastLoginAt"),
      className: "max-xl:hidden",
      renderCell: ({ last_login_at }) => (last_login_at ? formatDateTime(last_login_at) : MISSING_VALUE),
    },
  ];
  return <DataTable label={t("title")} columns={columns} items={accounts} stacksCells />;
}
