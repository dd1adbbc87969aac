import type { LucideIcon } from "lucide-react";
import type { ComponentProps, ReactNode } from "react";
import { cn } from "@/lib/cn";

interface EmptyStateProps extends ComponentProps<"div"> {
  icon: LucideIcon;
  title: string;
  titleTag?: "p" | "h1";
  description?: ReactNode;
  action?: ReactNode;
}

export function EmptyState({
  icon: Icon,
  title,
  titleTag: Title = "p",
  description,
  action,
  className,
  ...props
}: EmptyStateProps) {
  return (
    <div className={cn("flex flex-col items-center justify-center gap-1 px-4 py-12 text-center", className)} {...props}>
      <Icon className="mb-3 size-12 text-muted-foreground" strokeWidth={1.25} />
      <Title className="text-base font-semibold">{title}</Title>
      {description && <p className="max-w-md text-balance text-muted-foreground">{description}</p>}
      {action && <div className="mt-4 flex flex-wrap justify-center gap-2">{action}</div>}
    </div>
  );
}
