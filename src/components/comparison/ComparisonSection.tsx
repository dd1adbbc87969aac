import { useId, type ReactNode } from "react";
import { Card, CardDescription, CardTitle } from "@/components/ui/card";

interface ComparisonSectionProps {
  title: string;
  description?: string;
  children?: ReactNode;
}

/** A card on screen, and a ruled section in print. */
export function ComparisonSection({ title, description, children }: ComparisonSectionProps) {
  const titleId = useId();
  return (
    <Card role="region" aria-labelledby={titleId} className="space-y-4 print:space-y-2 print:border-0 print:p-0">
      <div className="break-inside-avoid break-after-avoid space-y-1">
        <CardTitle id={titleId} className="print:border-b print:text-[11pt]">
          {title}
        </CardTitle>
        {description && <CardDescription>{description}</CardDescription>}
      </div>
      {children}
    </Card>
  );
}
