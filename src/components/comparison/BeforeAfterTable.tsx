import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Table, TableBody, TableCell, TableHead, TableHeader, TableRow } from "@/components/ui/table";
import type { BeforeAfter } from "@/lib/comparison/recordingPair";

interface BeforeAfterTableProps {
  label: string;
  rows: readonly (BeforeAfter<ReactNode> & { heading: string })[];
}

export function BeforeAfterTable({ label, rows }: BeforeAfterTableProps) {
  const { t } = useTranslation("comparison");
  return (
    <Table
      aria-label={label}
      className="table-fixed max-sm:text-xs max-sm:[&_:is(td,th)]:px-2 print:[&_tr]:h-6"
      containerClassName="break-inside-avoid"
    >
      <TableHeader>
        <TableRow>
          <TableHead className="max-sm:w-2/5">{t("item")}</TableHead>
          <TableHead>{t("view.before")}</TableHead>
          <TableHead>{t("view.after")}</TableHead>
        </TableRow>
      </TableHeader>
      <TableBody>
        {rows.map(({ heading, before, after }) => (
          <TableRow key={heading}>
            <TableHead scope="row" className="whitespace-normal py-1 font-normal text-muted-foreground">
              {heading}
            </TableHead>
            <TableCell>{before}</TableCell>
            <TableCell>{after}</TableCell>
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}
