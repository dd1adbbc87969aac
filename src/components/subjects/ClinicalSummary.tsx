import { useClinicalLines, type VisitContent } from "@/hooks/useClinicalLines";
import { cn } from "@/lib/cn";

interface ClinicalSummaryProps {
  visit: VisitContent;
  className?: string;
}

export function ClinicalSummary({ visit, className }: ClinicalSummaryProps) {
  const listClinicalLines = useClinicalLines();
  return (
    <dl className={cn("grid grid-cols-1 gap-3", className)}>
      {listClinicalLines(visit).map(({ label, values }) => (
        <div key={label} className="break-inside-avoid space-y-0.5">
          <dt className="text-xs text-muted-foreground">{label}</dt>
          {values.map((value, index) => (
            <dd key={index} className="pl-3 -indent-3">
              {value}
            </dd>
          ))}
        </div>
      ))}
    </dl>
  );
}
