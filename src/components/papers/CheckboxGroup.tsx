import { Checkbox } from "@/components/ui/checkbox";
import type { Option } from "@/components/ui/option";

interface CheckboxGroupProps<Value> {
  options: readonly Option<Value>[];
  values: Value[];
  onValuesChange: (values: Value[]) => void;
}

export function CheckboxGroup<Value extends string>({
  options,
  values,
  onValuesChange,
  ...accessibilityProps
}: CheckboxGroupProps<Value>) {
  return (
    <div role="group" className="flex flex-wrap gap-x-5" {...accessibilityProps}>
      {options.map(({ value, label }) => (
        <label key={value} className="flex min-h-9 items-center gap-2">
          <Checkbox
            checked={values.includes(value)}
            onCheckedChange={(isChecked) =>
              onValuesChange(isChecked ? [...values, value] : values.filter((other) => other !== value))
            }
          />
          {label}
        </label>
      ))}
    </div>
  );
}
