import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Link } from "react-router-dom";
import { DataTable, type Column } from "@/components/list/DataTable";
import { Badge, type BadgeProps } from "@/components/ui/badge";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useRecordingLabels } from "@/hooks/useRecordingLabels";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import type { ImportStatus, SubjectReview } from "@/lib/batchImport/review";
import { joinParts } from "@/lib/text";
import { ImportRowDetails } from "./ImportRowDetails";

const STATUS_VARIANTS: Record<ImportStatus, BadgeProps["variant"]> = {
  invalid: "destructive",
  unconfirmed: "warning",
  checking: "outline",
  ready: "primary",
  imported: "success",
  existing: "outline",
};

function listItems(subjects: SubjectReview[]) {
  return subjects.flatMap(({ rows, status, subjectId }) =>
    rows.map((row) => ({
      ...row,
      id: row.rowNumber,
      subjectId,
      status: row.result?.is_already_saved ? "existing" : status,
    })),
  );
}

function renderTwoLines(firstLine: ReactNode, secondLine: ReactNode) {
  return (
    <>
      <span className="block w-max max-w-64 whitespace-normal break-all">{firstLine}</span>
      <span className="block text-xs text-muted-foreground">{secondLine}</span>
    </>
  );
}

export function ImportTable({ subjects }: { subjects: SubjectReview[] }) {
  const { t } = useTranslation(["batchImport", "subjects"]);
  const { formatDate } = useDateFormat();
  const { formatEyesCondition } = useRecordingLabels();
  const { getStepPath } = useSubjectPaths();

  const columns: Column<ReturnType<typeof listItems>[number]>[] = [
    { header: t("rows.row"), renderCell: ({ rowNumber }) => rowNumber, className: "tabular-nums sm:w-0" },
    {
      header: t("rows.status"),
      className: "w-5/6 sm:w-0",
      renderCell: ({ status }) => <Badge variant={STATUS_VARIANTS[status]}>{t(`status.${status}`)}</Badge>,
    },
    {
      header: t("columns.study_code"),
      className: "max-sm:grow",
      renderCell: ({ cells, values, subjectId }) =>
        renderTwoLines(
          subjectId ? (
            <Link to={getStepPath("qeeg", subjectId)} target="_blank" className="text-primary hover:underline">
              {cells.study_code}
            </Link>
          ) : (
            cells.study_code
          ),
          values && joinParts([values.initials, t(`subjects:gender.${values.gender}`), values.birth_year]),
        ),
    },
    { header: t("columns.clinical_date"), renderCell: ({ values }) => values && formatDate(values.clinical_date) },
    {
      header: t("rows.recording"),
      className: "max-sm:w-full",
      renderCell: ({ matchedFile, result, correctedFileName }) =>
        renderTwoLines(
          [matchedFile?.name, correctedFileName].filter(Boolean).join(" → "),
          result && `${formatDate(result.recording_date)} · ${formatEyesCondition(result.eyes_condition)}`,
        ),
    },
    {
      header: t("rows.details"),
      className: "w-full min-w-72 whitespace-normal",
      renderCell: (item) => <ImportRowDetails row={item} status={item.status} />,
    },
  ];
  return <DataTable label={t("review.title")} items={listItems(subjects)} columns={columns} stacksCells />;
}
