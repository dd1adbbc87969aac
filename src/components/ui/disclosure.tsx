import { ChevronRight } from "lucide-react";
import type { ComponentProps } from "react";

interface DisclosureProps extends ComponentProps<"details"> {
  label: string;
}

export function Disclosure({ label, children, ...props }: DisclosureProps) {
  return (
    <details className="group/disclosure" {...props}>
      <summary className="flex min-h-6 w-fit cursor-pointer items-center gap-1 rounded text-muted-foreground hover:text-foreground">
        {label}
        <ChevronRight className="size-3.5 shrink-0 transition-transform group-open/disclosure:rotate-90 print:hidden" />
      </summary>
      {children}
    </details>
  );
}
