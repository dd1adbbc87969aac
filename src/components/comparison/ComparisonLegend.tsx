import { ScaleLegend } from "@/components/qeeg/ScaleLegend";
import { cn } from "@/lib/cn";
import { isComparable, type ComparedPair } from "@/lib/comparison/comparability";

/** A difference map has the colours of a z-score map but another threshold, so it needs its own legend. */
export function ComparisonLegend({ pair, className }: { pair: ComparedPair; className: string }) {
  return (
    <div className={cn("mx-auto w-fit max-w-full break-inside-avoid space-y-4 sm:space-y-2", className)}>
      <ScaleLegend className="sm:justify-start" />
      {isComparable(pair) && <ScaleLegend scale="difference" className="sm:justify-start" />}
    </div>
  );
}
