import { UsersRound } from "lucide-react";
import { useTranslation } from "react-i18next";
import { ErrorPage } from "./ErrorPage";

export function AccountChangedPage() {
  const { t } = useTranslation();
  return (
    <ErrorPage
      icon={UsersRound}
      title={t("errorPage.accountChanged")}
      description={t("errorPage.accountChangedHint")}
    />
  );
}
