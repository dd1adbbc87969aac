import { useTranslation } from "react-i18next";

/** The percentage of recordings with such a finding, when Pado's rules are applied to each data set. */
const STATISTICS = [
  { group: "healthy", anyGrade: "52", strongOrModerate: "19", strong: "8.5" },
  { group: "patients", anyGrade: "58", strongOrModerate: "28", strong: "8.0" },
  { group: "students", anyGrade: "63", strongOrModerate: "28", strong: "9.0" },
] as const;

const COLUMNS = ["anyGrade", "strongOrModerate", "strong"] as const;

export function GradeStatistics() {
  const { t } = useTranslation("analysis");
  return (
    <div className="space-y-2">
      <table className="w-full">
        <caption className="pb-1 text-left font-medium">{t("grades.statistics.caption")}</caption>
        <thead className="text-muted-foreground">
          <tr className="align-bottom">
            <th className="py-1 text-left font-normal">{t("grades.statistics.group")}</th>
            {COLUMNS.map((column) => (
              <th key={column} className="py-1 pl-3 text-right font-normal">
                {t(`grades.statistics.columns.${column}`)}
              </th>
            ))}
          </tr>
        </thead>
        <tbody>
          {STATISTICS.map((row) => (
            <tr key={row.group} className="border-t">
              <th scope="row" className="py-1.5 text-left font-normal">
                {t(`grades.statistics.groups.${row.group}`)}
              </th>
              {COLUMNS.map((column) => (
                <td key={column} className="pl-3 text-right tabular-nums">
                  {row[column]}%
                </td>
              ))}
            </tr>
          ))}
        </tbody>
      </table>
      <p className="font-medium">{t("grades.caveat")}</p>
      <p className="text-muted-foreground">{t("grades.statistics.source")}</p>
    </div>
  );
}
