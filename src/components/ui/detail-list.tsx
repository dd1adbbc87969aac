import type { ReactNode } from "react";
import { cn } from "@/lib/cn";
import { MISSING_VALUE } from "@/lib/text";

interface DetailListProps {
  details: { label: string; value: ReactNode }[];
  className?: string;
}

/** Labelled values in as many columns as fit. An empty value is shown as a dash. */
export function DetailList({ details, className }: DetailListProps) {
  return (
    <dl className={cn("grid grid-cols-[repeat(auto-fill,minmax(13rem,1fr))] gap-4", className)}>
      {details.map(({ label, value }) => (
        <div key={label} className="space-y-1">
          <dt className="text-xs text-muted-foreground">{label}</dt>
          <dd>{value || MISSING_VALUE}</dd>
        </div>
      ))}
    </dl>
  );
}
