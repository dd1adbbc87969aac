import { ExternalLink } from "lucide-react";
import { useTranslation } from "react-i18next";
import { useLocation } from "react-router-dom";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { PageHeader } from "@/components/layout/PageHeader";
import { PaperForm } from "@/components/papers/PaperForm";
import { Button } from "@/components/ui/button";
import { useIdParam } from "@/hooks/useIdParam";
import { getPaperUrl } from "@/lib/papers";
import { usePaperEntry } from "@/services/papers";

export default function PaperEditPage() {
  const { t } = useTranslation(["papers", "statements", "qeeg"]);
  const id = useIdParam();
  const query = usePaperEntry(id);
  // The list passes its filters in the query string, so that they are restored on return.
  const listLocation = { pathname: "/qbb_admin/paper", search: useLocation().search };

  return (
    <>
      <PageHeader
        title={t("edit")}
        description={t("form.effect")}
        backLink={{ to: listLocation, label: t("title") }}
        actions={
          query.data && (
            <Button variant="outline" asChild>
              <a href={getPaperUrl(query.data.paper)} target="_blank" rel="noreferrer">
                <ExternalLink />
                {t("openSource")}
              </a>
            </Button>
          )
        }
      />
      <QueryBoundary query={query}>
        {(entry) => <PaperForm key={entry.id} entry={entry} listLocation={listLocation} />}
      </QueryBoundary>
    </>
  );
}
