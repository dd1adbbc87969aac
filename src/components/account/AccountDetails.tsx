import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { DetailList } from "@/components/ui/detail-list";
import { useDateFormat } from "@/hooks/useDateFormat";
import type { Schemas } from "@/services/api";
import { AccountSection } from "./AccountSection";

export function AccountDetails({ account }: { account: Schemas["Account"] }) {
  const { t } = useTranslation(["account", "auth", "common"]);
  const { formatDate, formatDateTime } = useDateFormat();
  const { profile, consents } = account;

  const profileDetails = [
    { label: t("fields.name"), value: profile.name },
    { label: t("auth:email"), value: account.email },
    { label: t("fields.profession"), value: profile.profession },
    { label: t("fields.major"), value: profile.major },
    { label: t("fields.sex"), value: profile.sex && t(`sex.${profile.sex}`) },
    { label: t("fields.birthDate"), value: profile.birth_date && formatDate(profile.birth_date) },
    { label: t("fields.contact"), value: profile.contact },
    { label: t("fields.locale"), value: t(`locale.${profile.locale}`) },
    { label: t("fields.role"), value: t(`role.${account.role}`) },
    { label: t("fields.createdAt"), value: formatDate(account.created_at) },
    { label: t("fields.lastLoginAt"), value: account.last_login_at && formatDateTime(account.last_login_at) },
  ];
  const consentDetails = consents.map(({ policy, version, agreed_at }) => ({
    label: t(`common:policy.${policy}`),
    value: (
      <Link to={`/policy/${policy}`} target="_blank" className="rounded text-primary hover:underline">
        {t("consents.agreed", { version, time: formatDateTime(agreed_at) })}
      </Link>
    ),
  }));

  return (
    <>
      <AccountSection title={t("profile")}>
        <DetailList details={profileDetails} />
      </AccountSection>
      {consents.length > 0 && (
        <AccountSection title={t("consents.title")}>
          <DetailList details={consentDetails} />
        </AccountSection>
      )}
    </>
  );
}
