import { useIsMutating } from "@tanstack/react-query";
import { Download } from "lucide-react";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { ImportGuide } from "@/components/batchImport/ImportGuide";
import { ImportPreview } from "@/components/batchImport/ImportPreview";
import { ImportSources, type Sources } from "@/components/batchImport/ImportSources";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { Page } from "@/components/layout/Page";
import { PageHeader } from "@/components/layout/PageHeader";
import { Button } from "@/components/ui/button";
import { createTemplate } from "@/lib/batchImport/template";
import { USER_HOME_PATH } from "@/lib/redirect";
import { useCatalog } from "@/services/catalog";
import { saveFile } from "@/services/files";

function downloadTemplate() {
  saveFile(new Blob([createTemplate()], { type: "text/csv" }), "pado_subjects.csv");
}

export default function BatchImportPage() {
  const { t } = useTranslation(["batchImport", "subjects", "recordings", "qeeg"]);
  const catalogQuery = useCatalog();
  const isImporting = useIsMutating() > 0;
  const [sources, setSources] = useState<Sources>({ files: [], encoding: "utf-8", dateOrder: "unknown" });
  const [revision, setRevision] = useState(0);
  const { tableFile } = sources;

  function changeSources(changes: Partial<Sources>) {
    setSources({ ...sources, ...changes });
    setRevision(revision + 1);
  }

  return (
    <Page className="max-w-7xl">
      <PageHeader
        title={t("subjects:list.import")}
        description={t("description")}
        backLink={{ to: USER_HOME_PATH, label: t("subjects:title") }}
        actions={
          <Button variant="outline" onClick={downloadTemplate}>
            <Download />
            {t("template.download")}
          </Button>
        }
      />
      <ImportSources sources={sources} disabled={isImporting} onChange={changeSources} />
      {tableFile ? (
        <QueryBoundary query={catalogQuery}>
          {({ catalog }) => <ImportPreview key={revision} {...sources} tableFile={tableFile} catalog={catalog} />}
        </QueryBoundary>
      ) : (
        <ImportGuide />
      )}
    </Page>
  );
}
