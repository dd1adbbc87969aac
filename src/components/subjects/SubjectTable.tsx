import { useTranslation } from "react-i18next";
import { DataTable, type Column } from "@/components/list/DataTable";
import { useDateFormat } from "@/hooks/useDateFormat";
import { useSubjectLabels } from "@/hooks/useSubjectLabels";
import { useSubjectPaths } from "@/hooks/useSubjectPaths";
import { getLatestVisit } from "@/lib/subjects";
import type { Subject } from "@/services/subjects";
import { SubjectBadges } from "./SubjectBadges";
import { SubjectLink } from "./SubjectLink";
import { SubjectMenu } from "./SubjectMenu";

export function SubjectTable({ subjects }: { subjects: Subject[] }) {
  const { t } = useTranslation("subjects");
  const { formatDate } = useDateFormat();
  const { formatGenderAndAge, formatPrimarySymptom } = useSubjectLabels();
  const { isRootConsole } = useSubjectPaths();
  // In the console, the admin menu takes part of the width.
  const secondaryClassName = isRootConsole ? "max-[1400px]:hidden" : "max-lg:hidden";

  const ownerColumn: Column<Subject> = {
    header: t("list.owner"),
    className: "max-w-52 truncate max-sm:hidden",
    renderCell: ({ owner_name, owner_email }) => (
      <>
        {owner_name}
        <span className="block truncate text-xs text-muted-foreground">{owner_email}</span>
      </>
    ),
  };
  const clinicalColumns: Column<Subject>[] = [
    { header: t("list.primarySymptom"), renderCell: formatPrimarySymptom, className: "max-md:hidden" },
    {
      header: t("fields.clinicalDate"),
      renderCell: (subject) => formatDate(getLatestVisit(subject).clinical_date),
      className: "max-xl:hidden",
    },
  ];
  const columns: Column<Subject>[] = [
    { header: t("fields.initials"), renderCell: (subject) => <SubjectLink subject={subject} /> },
    { header: t("fields.subjectCode"), renderCell: ({ subject_code }) => subject_code },
    {
      header: t("fields.studyCode"),
      renderCell: ({ study_code }) => study_code,
      className: "max-w-40 truncate max-sm:hidden",
    },
    { header: t("list.genderAndAge"), renderCell: formatGenderAndAge, className: secondaryClassName },
    ...(isRootConsole ? [ownerColumn] : clinicalColumns),
    { header: t("list.status"), renderCell: (subject) => <SubjectBadges subject={subject} /> },
    {
      header: t("list.analyses"),
      renderCell: ({ analysis_count }) => analysis_count,
      className: "text-center max-xl:hidden",
    },
    {
      header: t("list.registered"),
      renderCell: ({ created_at }) => formatDate(created_at),
      className: secondaryClassName,
    },
    {
      header: t("list.actions"),
      isHeaderHidden: true,
      className: "w-0 px-1 py-0",
      renderCell: (subject) => <SubjectMenu subject={subject} />,
    },
  ];
  return <DataTable label={t("title")} items={subjects} columns={columns} />;
}
