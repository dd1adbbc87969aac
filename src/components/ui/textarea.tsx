import type { ComponentProps } from "react";
import { cn } from "@/lib/cn";
import { controlClassName, textEntryClassName } from "./styles";

export function Textarea({ className, ...props }: ComponentProps<"textarea">) {
  return (
    <textarea
      className={cn(controlClassName, textEntryClassName, "block min-h-20 py-2 leading-6", className)}
      {...props}
    />
  );
}
