import { PlugZap } from "lucide-react";
import { useTranslation } from "react-i18next";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { Alert } from "@/components/ui/alert";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Card, CardTitle } from "@/components/ui/card";
import { DetailList } from "@/components/ui/detail-list";
import type { Schemas } from "@/services/api";
import { useLanguageModel, useModelConnection } from "@/services/prompts";
import { ModelErrorAlert } from "./ModelErrorAlert";

const BADGE_VARIANTS = { pending: "default", success: "success", error: "destructive" } as const;

function ConfiguredModel({ model }: { model: Schemas["LanguageModel"] }) {
  const { t } = useTranslation("prompts");
  const connection = useModelConnection();
  const status = connection.isFetching ? "pending" : connection.status;
  const settings = [
    { label: t("model.name"), value: model.name },
    { label: t("model.host"), value: model.host },
    { label: t("model.timeout"), value: t("model.seconds", { seconds: model.timeout_seconds }) },
    { label: t("model.concurrency"), value: model.concurrency },
  ];

  return (
    <>
      <div className="flex flex-wrap items-center gap-3">
        <CardTitle>{t("model.title")}</CardTitle>
        <Badge role="status" variant={BADGE_VARIANTS[status]}>
          {t(`model.status.${status}`, { milliseconds: connection.data?.latency_milliseconds })}
        </Badge>
        <Button
          variant="outline"
          size="sm"
          className="ml-auto max-sm:w-full"
          isPending={connection.isFetching}
          onClick={() => connection.refetch()}
        >
          <PlugZap />
          {t("model.check")}
        </Button>
      </div>
      <DetailList details={settings} className="grid-cols-2 md:grid-cols-4" />
      {status === "error" && <ModelErrorAlert error={connection.error} />}
    </>
  );
}

function MissingModel() {
  const { t } = useTranslation("prompts");
  return (
    <>
      <div className="flex flex-wrap items-center gap-3">
        <CardTitle>{t("model.title")}</CardTitle>
        <Badge>{t("model.status.missing")}</Badge>
      </div>
      <Alert title={t("model.missingTitle")}>{t("model.missingDescription")}</Alert>
    </>
  );
}

export function ModelStatusCard() {
  const modelQuery = useLanguageModel();
  return (
    <Card className="space-y-4">
      <QueryBoundary query={modelQuery}>
        {({ model }) => (model ? <ConfiguredModel model={model} /> : <MissingModel />)}
      </QueryBoundary>
    </Card>
  );
}
