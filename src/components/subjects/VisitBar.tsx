import { CalendarPlus, Trash2, Undo2 } from "lucide-react";
import { useFormContext, useFormState } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { Button } from "@/components/ui/button";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Dialog, DialogContent, DialogTrigger } from "@/components/ui/dialog";
import { Select } from "@/components/ui/select";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useVisitSelection } from "@/hooks/useVisitSelection";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { useDeleteVisit, type Subject } from "@/services/subjects";
import { FollowUpVisitForm } from "./FollowUpVisitForm";

/** Selects, adds and deletes visits. Each replaces the enclosing form, so none is offered while it has unsaved changes. */
export function VisitBar({ subject }: { subject: Subject }) {
  const { t } = useTranslation(["subjects", "common"]);
  const { formatDate } = useDateFormat();
  const { isRootConsole } = useSubjectPaths();
  const { getSelectedVisit, selectVisit, isNewSelection } = useVisitSelection();
  const deleteVisit = useDeleteVisit();
  const form = useFormContext();
  const { isDirty } = useFormState();
  if (subject.status === "draft") return null;

  const visit = getSelectedVisit(subject);
  const options = subject.visits.map(({ id, clinical_date }, index) => {
    const date = formatDate(clinical_date);
    return { value: id, label: index === 0 ? t("visits.latest", { date }) : date };
  });

  return (
    <div className="space-y-2">
      <div className="flex flex-wrap gap-2">
        <Select
          aria-label={t("visits.label")}
          className="w-56 max-sm:grow"
          // A selection replaces the form, and this control with it.
          autoFocus={isNewSelection}
          disabled={isDirty}
          value={visit.id}
          onValueChange={selectVisit}
          options={options}
        />
        {subject.visits.length > 1 && (
          <ConfirmDialog
            trigger={
              <Button variant="outline" size="icon" disabled={isDirty} aria-label={t("visits.delete")}>
                <Trash2 />
              </Button>
            }
            title={t("visits.deleteTitle", { date: formatDate(visit.clinical_date) })}
            description={t("visits.deleteDescription")}
            confirmLabel={t("common:actions.delete")}
            onConfirm={() => deleteVisit.mutateAsync({ params: { path: { id: subject.id, visit_id: visit.id } } })}
          />
        )}
        {isDirty && (
          <Button variant="outline" className="max-sm:grow sm:ml-auto" onClick={() => form.reset()}>
            <Undo2 />
            {t("form.discard")}
          </Button>
        )}
        {!isDirty && !isRootConsole && (
          <Dialog>
            <DialogTrigger asChild>
              <Button variant="outline" className="max-sm:grow sm:ml-auto">
                <CalendarPlus />
                {t("visits.add")}
              </Button>
            </DialogTrigger>
            <DialogContent title={t("visits.add")} description={t("visits.addDescription")} className="max-w-3xl">
              <FollowUpVisitForm subject={subject} />
            </DialogContent>
          </Dialog>
        )}
      </div>
      {!isRootConsole && <p className="text-xs text-muted-foreground">{t("visits.hint")}</p>}
    </div>
  );
}
