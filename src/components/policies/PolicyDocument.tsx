import { useTranslation } from "react-i18next";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { Card } from "@/components/ui/card";
import { DetailList } from "@/components/ui/detail-list";
import { Markdown } from "@/components/ui/markdown";
import { useLocale } from "@/hooks/useLocale";
import enData from "@/locales/en/policies/data.md?raw";
import enPrivacy from "@/locales/en/policies/privacy.md?raw";
import enService from "@/locales/en/policies/service.md?raw";
import koData from "@/locales/ko/policies/data.md?raw";
import koPrivacy from "@/locales/ko/policies/privacy.md?raw";
import koService from "@/locales/ko/policies/service.md?raw";
import type { Schemas } from "@/services/api";
import { useSite } from "@/services/auth";

const TEXTS = {
  ko: { service: koService, privacy: koPrivacy, data: koData },
  en: { service: enService, privacy: enPrivacy, data: enData },
};

export function PolicyDocument({ policy }: { policy: Schemas["Policy"] }) {
  const { t } = useTranslation("policies");
  const locale = useLocale();
  const siteQuery = useSite();
  return (
    <QueryBoundary query={siteQuery}>
      {(site) => (
        <div className="space-y-6">
          <Card className="p-4">
            <DetailList
              details={[
                { label: t("operator"), value: site.operator_name || t("unnamedOperator") },
                { label: t("contact"), value: site.operator_contact || t("defaultContact") },
                { label: t("version"), value: site.policy_version },
              ]}
            />
          </Card>
          <Markdown>{TEXTS[locale][policy]}</Markdown>
        </div>
      )}
    </QueryBoundary>
  );
}
