import { LayoutGrid, List, Plus, Upload, Users } from "lucide-react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { EmptyState } from "@/components/feedback/EmptyState";
import { Page } from "@/components/layout/Page";
import { PageHeader } from "@/components/layout/PageHeader";
import { LatestNotice } from "@/components/notices/LatestNotice";
import { SampleSubjectButton } from "@/components/subjects/SampleSubjectButton";
import { SubjectGrid } from "@/components/subjects/SubjectGrid";
import { SubjectList } from "@/components/subjects/SubjectList";
import { SubjectTable } from "@/components/subjects/SubjectTable";
import { Button } from "@/components/ui/button";
import { ToggleGroup } from "@/components/ui/toggle-group";
import { useListParams } from "@/hooks/useListParams";

export default function HomePage() {
  const { t } = useTranslation(["subjects", "notices"]);
  const { getChoice, setParams } = useListParams();
  const view = getChoice("view", ["grid", "list"]) ?? "grid";

  const emptyState = (
    <EmptyState
      icon={Users}
      title={t("empty.title")}
      description={t("empty.description")}
      action={<SampleSubjectButton />}
    />
  );

  return (
    <Page>
      <PageHeader
        title={t("title")}
        actions={
          <>
            <ToggleGroup
              aria-label={t("list.view")}
              value={view}
              onValueChange={(value) => setParams({ view: value })}
              options={[
                { value: "grid", label: t("list.grid"), icon: LayoutGrid },
                { value: "list", label: t("list.list"), icon: List },
              ]}
            />
            <Button variant="outline" className="max-sm:w-10 max-sm:px-0" asChild>
              <Link to="/patient/import">
                <Upload />
                <span className="max-sm:sr-only">{t("list.import")}</span>
              </Link>
            </Button>
            <Button asChild>
              <Link to="/patient/info">
                <Plus />
                {t("create")}
              </Link>
            </Button>
          </>
        }
      />
      <LatestNotice />
      <SubjectList searchLabel={t("list.search")} emptyState={emptyState}>
        {(subjects) => (view === "grid" ? <SubjectGrid subjects={subjects} /> : <SubjectTable subjects={subjects} />)}
      </SubjectList>
    </Page>
  );
}
