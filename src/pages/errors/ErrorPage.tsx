import { FileQuestion, ShieldAlert, type LucideIcon } from "lucide-react";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { Button } from "@/components/ui/button";
import { usePageTitle } from "@/hooks/usePageTitle";

interface ErrorPageProps {
  icon: LucideIcon;
  title: string;
  description: string;
  action?: ReactNode;
}

export function ErrorPage({ icon: Icon, title, description, action }: ErrorPageProps) {
  const { t } = useTranslation();
  usePageTitle(title);
  return (
    <div className="m-auto flex max-w-md flex-col items-center gap-2 p-6 text-center">
      <Icon className="mb-2 size-16 text-muted-foreground" strokeWidth={1.25} />
      <h1 className="text-2xl font-semibold">{title}</h1>
      <p className="text-balance text-muted-foreground">{description}</p>
      <div className="mt-4 flex gap-2">
        <Button asChild variant={action ? "outline" : "default"}>
          <Link reloadDocument to="/">
            {t("errorPage.goHome")}
          </Link>
        </Button>
        {action}
      </div>
    </div>
  );
}

export function NotFoundPage() {
  const { t } = useTranslation();
  return <ErrorPage icon={FileQuestion} title={t("errorPage.notFound")} description={t("errorPage.notFoundHint")} />;
}

export function AccessDeniedPage() {
  const { t } = useTranslation();
  return <ErrorPage icon={ShieldAlert} title={t("errorPage.denied")} description={t("errorPage.deniedHint")} />;
}
