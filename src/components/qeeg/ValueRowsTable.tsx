import { useVirtualizer } from "@tanstack/react-virtual";
import { ArrowDown, ArrowUp, ChevronsUpDown } from "lucide-react";
import { useLayoutEffect, useRef } from "react";
import { useTranslation } from "react-i18next";
import { Table, TableBody, TableCell, TableHead, TableHeader, TableRow } from "@/components/ui/table";
import { useQeegLabels } from "@/hooks/useQeegLabels";
import { cn } from "@/lib/cn";
import { formatMeasuredValue } from "@/lib/qeeg/labels";
import { formatRowChannels, type SortColumn, type ValueRow, type ValueSort } from "@/lib/qeeg/valueRows";
import { MISSING_VALUE } from "@/lib/text";
import { ZScoreText } from "./ZScoreText";

const ROW_HEIGHT = 40;

// Fixed widths keep the columns still while rows scroll in and out.
const COLUMNS: readonly { column: SortColumn; className: string }[] = [
  { column: "measure", className: "w-[15%]" },
  { column: "band", className: "w-[16%]" },
  { column: "channel", className: "w-[14%]" },
  { column: "zScore", className: "w-[14%] text-right" },
  { column: "measuredValue", className: "w-[15%] text-right" },
  { column: "deviation", className: "w-[26%]" },
];

const SORT_ICONS = { ascending: ArrowUp, descending: ArrowDown, none: ChevronsUpDown };

interface SortProps {
  sort: ValueSort;
  onSortChange: (sort: ValueSort) => void;
}

/** Renders only the rows in view, so that sorting and scrolling cost the same for any number of rows. */
export function ValueRowsTable({ rows, ...sortProps }: SortProps & { rows: readonly ValueRow[] }) {
  const { t } = useTranslation("qeeg");
  const containerRef = useRef<HTMLDivElement>(null);
  // eslint-disable-next-line react-hooks/incompatible-library -- The rule concerns React Compiler, which is not in use.
  const virtualizer = useVirtualizer({
    count: rows.length,
    getScrollElement: () => containerRef.current,
    estimateSize: () => ROW_HEIGHT,
    overscan: 8,
  });
  useLayoutEffect(() => virtualizer.scrollToOffset(0), [virtualizer, rows]);

  const items = virtualizer.getVirtualItems();
  return (
    <Table
      aria-label={t("values.tableLabel")}
      aria-rowcount={rows.length + 1}
      className="min-w-[34rem] table-fixed text-xs [&_:is(td,th)]:px-2 [&_tr>:last-child]:pl-5"
      containerClassName="max-h-[28rem] [overflow-anchor:none]"
      containerRef={containerRef}
    >
      <TableHeader className="sticky top-0 shadow-[0_1px_hsl(var(--border))]">
        <TableRow aria-rowindex={1}>
          {COLUMNS.map((columnProps) => (
            <SortableHead key={columnProps.column} {...columnProps} {...sortProps} />
          ))}
        </TableRow>
      </TableHeader>
      <TableBody>
        <tr aria-hidden style={{ height: items[0]?.start }} />
        {items.map(({ index }) => (
          <TableRow
            key={index}
            ref={virtualizer.measureElement}
            data-index={index}
            aria-rowindex={index + 2}
            className="leading-tight"
          >
            <ValueCells row={rows[index]!} />
          </TableRow>
        ))}
        <tr aria-hidden style={{ height: virtualizer.getTotalSize() - (items.at(-1)?.end ?? 0) }} />
      </TableBody>
    </Table>
  );
}

function SortableHead({ column, className, sort, onSortChange }: SortProps & (typeof COLUMNS)[number]) {
  const { t } = useTranslation("qeeg");
  const direction = sort.column === column ? sort.direction : "none";
  const Icon = SORT_ICONS[direction];
  return (
    <TableHead aria-sort={direction} className={className}>
      <button
        type="button"
        className="inline-flex h-7 items-center gap-1 rounded"
        onClick={() => onSortChange({ column, direction: direction === "ascending" ? "descending" : "ascending" })}
      >
        {t(`column.${column}`)}
        <Icon className={cn("size-3", direction === "none" ? "text-muted-foreground" : "text-primary")} />
      </button>
    </TableHead>
  );
}

function ValueCells({ row }: { row: ValueRow }) {
  const labels = useQeegLabels();
  return (
    <>
      <TableCell>{labels.formatMeasureTitle(row.measure)}</TableCell>
      <TableCell>{labels.formatBandTitle(row.band)}</TableCell>
      <TableCell>{formatRowChannels(row)}</TableCell>
      <TableCell className="text-right">
        <ZScoreText zScore={row.zScore} />
      </TableCell>
      <TableCell className="text-right tabular-nums">
        {row.measuredValue === null ? MISSING_VALUE : formatMeasuredValue(row.measure, row.measuredValue)}
      </TableCell>
      <TableCell className="text-muted-foreground">{labels.formatDeviation(row)}</TableCell>
    </>
  );
}
