import { CircleAlert, CircleCheck, Info, TriangleAlert } from "lucide-react";
import type { ComponentProps } from "react";
import { cn } from "@/lib/cn";

const VARIANTS = {
  info: { Icon: Info, role: "status", colors: "border-primary/40 bg-primary/5 [&>svg]:text-primary" },
  success: { Icon: CircleCheck, role: "status", colors: "border-success/40 bg-success/5 [&>svg]:text-success" },
  warning: { Icon: TriangleAlert, role: "status", colors: "border-warning/40 bg-warning/5 [&>svg]:text-warning" },
  destructive: {
    Icon: CircleAlert,
    role: "alert",
    colors: "border-destructive/50 bg-destructive/5 [&>svg]:text-destructive",
  },
};

interface AlertProps extends ComponentProps<"div"> {
  variant?: keyof typeof VARIANTS;
}

export function Alert({ variant = "info", title, className, children, ...props }: AlertProps) {
  const { Icon, role, colors } = VARIANTS[variant];
  return (
    <div role={role} className={cn("flex gap-3 rounded-lg border px-4 py-3", colors, className)} {...props}>
      <Icon className="mt-0.5 size-4 shrink-0" />
      <div className="min-w-0 flex-1 space-y-1">
        {title && <p className="font-semibold">{title}</p>}
        {children && <div className="[&_:is(a,button)]:border-input">{children}</div>}
      </div>
    </div>
  );
}
