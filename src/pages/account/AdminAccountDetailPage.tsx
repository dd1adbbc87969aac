import { useTranslation } from "react-i18next";
import { useLocation } from "react-router-dom";
import { AccountActions } from "@/components/account/AccountActions";
import { AccountDetails } from "@/components/account/AccountDetails";
import { AccountStatusBadge } from "@/components/account/AccountStatusBadge";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { PageHeader } from "@/components/layout/PageHeader";
import { useIdParam } from "@/hooks/useIdParam";
import { ADMIN_HOME_PATH } from "@/lib/redirect";
import { useAccount } from "@/services/adminAccounts";

export default function AdminAccountDetailPage() {
  const { t } = useTranslation(["adminAccounts", "account", "auth"]);
  const { search } = useLocation();
  const accountQuery = useAccount(useIdParam());
  const account = accountQuery.data;
  return (
    <>
      <PageHeader
        title={account?.profile.name ?? t("details")}
        documentTitle={t("details")}
        badge={account && <AccountStatusBadge status={account.status} />}
        backLink={{ to: { pathname: ADMIN_HOME_PATH, search }, label: t("title") }}
        actions={account && <AccountActions account={account} />}
      />
      <QueryBoundary query={accountQuery}>
        {(loadedAccount) => <AccountDetails account={loadedAccount} />}
      </QueryBoundary>
    </>
  );
}
