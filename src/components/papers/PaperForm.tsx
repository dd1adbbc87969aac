import { useTranslation } from "react-i18next";
import { useNavigate, type To } from "react-router-dom";
import { toast } from "sonner";
import { QueryBoundary } from "@/components/feedback/QueryBoundary";
import { Form } from "@/components/form/Form";
import { FormActions } from "@/components/form/FormActions";
import { useZodForm } from "@/hooks/useZodForm";
import { convertToFormValues, EMPTY_PAPER, paperSchema } from "@/lib/paperForm";
import type { Schemas } from "@/services/api";
import { useCatalog } from "@/services/catalog";
import { useCreatePaper, useUpdatePaper } from "@/services/papers";
import { AssociationList } from "./AssociationList";
import { BackgroundFields } from "./BackgroundFields";
import { CitationFields } from "./CitationFields";

interface PaperFormProps {
  /** Absent for a new paper. */
  entry?: Schemas["PaperEntry"];
  listLocation: To;
}

export function PaperForm({ entry, listLocation }: PaperFormProps) {
  const { t } = useTranslation(["papers", "common"]);
  const navigate = useNavigate();
  const catalogQuery = useCatalog();
  const createPaper = useCreatePaper();
  const updatePaper = useUpdatePaper();
  const form = useZodForm(paperSchema, entry ? convertToFormValues(entry.paper) : EMPTY_PAPER);

  async function savePaper(paper: Schemas["Paper"]) {
    if (entry)
      await updatePaper.mutateAsync({
        params: { path: { id: entry.id }, query: { version: entry.version } },
        body: paper,
      });
    else await createPaper.mutateAsync({ body: paper });
    toast.success(t("form.saved"));
    await navigate(listLocation);
  }

  return (
    <QueryBoundary query={catalogQuery}>
      {({ topics }) => (
        <Form form={form} guardUnsavedChanges onSubmit={savePaper}>
          <CitationFields isNew={!entry} />
          <AssociationList topics={topics} />
          <BackgroundFields topics={topics} />
          <FormActions cancelPath={listLocation} submitLabel={t("common:actions.save")} />
        </Form>
      )}
    </QueryBoundary>
  );
}
