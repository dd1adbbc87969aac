import type { ComponentProps } from "react";
import { cn } from "@/lib/cn";
import { controlClassName, textEntryClassName } from "./styles";

export function Input({ className, ...props }: ComponentProps<"input">) {
  return (
    <input
      className={cn(controlClassName, textEntryClassName, "h-10 text-ellipsis [&[readonly]]:bg-muted", className)}
      {...props}
    />
  );
}
