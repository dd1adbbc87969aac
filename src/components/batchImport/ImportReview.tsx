import { useMutation } from "@tanstack/react-query";
import { useEffect, useEffectEvent, useState } from "react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { UnsavedChangesGuard } from "@/components/form/UnsavedChangesGuard";
import { Button } from "@/components/ui/button";
import { Progress } from "@/components/ui/progress";
import { useImportRequests } from "@/hooks/useImportRequests";
import { reviewSubjects, type ImportStatus } from "@/lib/batchImport/review";
import type { ParsedRow } from "@/lib/batchImport/rows";
import { USER_HOME_PATH } from "@/lib/redirect";
import { ImportConfirmations } from "./ImportConfirmations";
import { ImportResults } from "./ImportResults";

/** Has the server check the subjects once, when it mounts, and imports those that are ready. */
export function ImportReview({ parsedSubjects }: { parsedSubjects: ParsedRow[][] }) {
  const { t } = useTranslation("batchImport");
  const [confirmations, setConfirmations] = useState({ fileNames: false, warnings: false });
  const { outcomes, progress, sendRequests, stopRequests } = useImportRequests();

  const subjects = reviewSubjects(parsedSubjects, outcomes, confirmations);
  const selectSubjects = (...statuses: ImportStatus[]) => subjects.filter(({ status }) => statuses.includes(status));
  const readySubjects = selectSubjects("ready");
  const refusedSubjects = subjects.filter(({ index }) => outcomes.get(index)?.error);
  const importedCount = selectSubjects("imported").length;
  const skippedCount = selectSubjects("invalid", "unconfirmed").length;

  // As a mutation, the import also drops the cached subject lists.
  const importSubjects = useMutation({ mutationFn: () => sendRequests(readySubjects, true) });
  const checkSubjects = useEffectEvent(() => void sendRequests(selectSubjects("checking"), false));
  useEffect(() => checkSubjects(), []);

  function checkRefusedSubjects() {
    // The check can reveal warnings that the user has not seen.
    setConfirmations({ ...confirmations, warnings: false });
    void sendRequests(refusedSubjects, false);
  }

  const summary = [
    importedCount > 0 ? t("review.imported", { count: importedCount }) : t("review.nothingSaved"),
    skippedCount > 0 && t("review.skipped", { count: skippedCount }),
  ];
  const progressText =
    progress && (progress.isImport ? t("review.importing", { ...progress }) : t("review.checking", { ...progress }));

  return (
    <section aria-label={t("review.title")} className="space-y-4">
      <h2 className="text-lg font-semibold">{t("review.title")}</h2>
      <ImportConfirmations
        subjects={subjects}
        confirmations={confirmations}
        disabled={progress !== undefined}
        onChange={setConfirmations}
      />
      <ImportResults subjects={subjects} />
      <div className="sticky bottom-0 z-10 flex flex-wrap items-center justify-end gap-x-2 gap-y-3 border-t bg-background py-3">
        <div className="mr-4 grow basis-64 space-y-2">
          <p role={progress ? undefined : "status"}>{progressText ?? summary.filter(Boolean).join(" ")}</p>
          {progress && (
            <Progress
              aria-label={t("review.progress")}
              value={(100 * progress.doneCount) / Math.max(progress.totalCount, 1)}
            />
          )}
        </div>
        {progress?.isImport && (
          <Button variant="outline" onClick={stopRequests}>
            {t("review.stop")}
          </Button>
        )}
        {!progress && refusedSubjects.length > 0 && (
          <Button variant="outline" onClick={checkRefusedSubjects}>
            {t("review.checkAgain")}
          </Button>
        )}
        {!progress && importedCount > 0 && readySubjects.length === 0 ? (
          <Button asChild>
            <Link to={USER_HOME_PATH}>{t("review.openList")}</Link>
          </Button>
        ) : (
          <Button
            disabled={!progress && readySubjects.length === 0}
            isPending={progress !== undefined}
            onClick={() => importSubjects.mutate()}
          >
            {t("review.import", { count: readySubjects.length })}
          </Button>
        )}
      </div>
      <UnsavedChangesGuard when={importSubjects.isPending} />
    </section>
  );
}
