import type { ReactNode } from "react";
import { Table, TableBody, TableCell, TableHead, TableHeader, TableRow } from "@/components/ui/table";
import { cn } from "@/lib/cn";

export interface Column<Item> {
  header: string;
  /** Shows the header to screen readers only, as for a column of buttons. */
  isHeaderHidden?: boolean;
  renderCell: (item: Item) => ReactNode;
  /** Applies to the header and the cells. Cells do not wrap unless it has `whitespace-normal`. */
  className?: string;
}

/** For a column that takes the remaining width. Its text is truncated, except in a narrow window, where it wraps. */
export const titleColumnClassName = "w-full max-w-0 truncate max-sm:whitespace-normal max-sm:py-2";

const STACKED_CLASS_NAMES = {
  table: "max-sm:table-fixed",
  header: "max-sm:sr-only",
  row: "flex-wrap items-center gap-x-2.5 gap-y-1 max-sm:flex max-sm:h-auto max-sm:px-3 max-sm:py-2",
  cell: "max-sm:p-0 max-sm:empty:hidden",
};

interface DataTableProps<Item> {
  label: string;
  columns: Column<Item>[];
  items: Item[];
  /** In a narrow window, wraps the cells of each row onto several lines, instead of scrolling the table. */
  stacksCells?: boolean;
  className?: string;
}

export function DataTable<Item extends { id: string | number }>({
  label,
  columns,
  items,
  stacksCells,
  className,
}: DataTableProps<Item>) {
  const stackedClassNames = stacksCells ? STACKED_CLASS_NAMES : undefined;
  return (
    <Table aria-label={label} className={cn(stackedClassNames?.table, className)}>
      <TableHeader className={stackedClassNames?.header}>
        <TableRow>
          {columns.map(({ header, isHeaderHidden, className }) => (
            <TableHead key={header} className={className}>
              <span className={cn(isHeaderHidden && "sr-only")}>{header}</span>
            </TableHead>
          ))}
        </TableRow>
      </TableHeader>
      <TableBody>
        {items.map((item) => (
          <TableRow key={item.id} className={cn("relative hover:bg-muted/50", stackedClassNames?.row)}>
            {columns.map(({ header, renderCell, className }) => (
              <TableCell key={header} className={cn("whitespace-nowrap", stackedClassNames?.cell, className)}>
                {renderCell(item)}
              </TableCell>
            ))}
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}
