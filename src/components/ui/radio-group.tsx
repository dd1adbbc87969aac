import * as RadioGroupPrimitive from "@radix-ui/react-radio-group";
import type { ComponentProps } from "react";
import { cn } from "@/lib/cn";
import { createOptionHandler, type Option } from "./option";

interface RadioGroupProps<Value> extends Omit<
  ComponentProps<typeof RadioGroupPrimitive.Root>,
  "value" | "onValueChange"
> {
  value: Value | null | undefined;
  onValueChange: (value: Value) => void;
  options: readonly Option<Value>[];
}

export function RadioGroup<Value extends string | number>({
  value,
  onValueChange,
  options,
  className,
  ...props
}: RadioGroupProps<Value>) {
  return (
    <RadioGroupPrimitive.Root
      value={String(value ?? "")}
      onValueChange={createOptionHandler(options, onValueChange)}
      className={cn("flex flex-wrap gap-2", className)}
      {...props}
    >
      {options.map((option) => (
        <label
          key={option.value}
          className="relative flex min-h-10 grow cursor-pointer items-center gap-2 rounded-lg border px-3 py-1.5 hover:bg-muted has-[[data-state=checked]]:border-primary has-[[data-state=checked]]:bg-primary/15"
        >
          <RadioGroupPrimitive.Item
            value={String(option.value)}
            className="grid size-4 shrink-0 place-items-center rounded-full border border-input disabled:opacity-50 data-[state=checked]:border-primary data-[state=checked]:bg-primary"
          >
            <RadioGroupPrimitive.Indicator className="size-1.5 rounded-full bg-white" />
          </RadioGroupPrimitive.Item>
          {option.label}
        </label>
      ))}
    </RadioGroupPrimitive.Root>
  );
}
