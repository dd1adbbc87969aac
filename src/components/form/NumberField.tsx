import { useState, type ComponentProps } from "react";
import type { FieldValues } from "react-hook-form";
import { Input } from "@/components/ui/input";
import { parseDecimal } from "@/lib/parseDecimal";
import { FormField, type FieldProps } from "./FormField";

const parseValue = (text: string) => (text.trim() === "" ? null : parseDecimal(text));

/**
 * The value is a number, NaN for other text, or null while the field is empty. It is a text input, because a number
 * input changes its value when the mouse wheel turns, and reads "1,5" as 15.
 */
export function NumberField<Values extends FieldValues, Output>(
  props: FieldProps<Values, Output> & ComponentProps<"input">,
) {
  const { control, name, label, description, className, ...controlProps } = props;
  const [typedText, setTypedText] = useState("");
  return (
    <FormField control={control} name={name} label={label} description={description} className={className}>
      {(field, accessibilityProps) => (
        <Input
          inputMode="decimal"
          autoComplete="off"
          {...field}
          value={Object.is(parseValue(typedText), field.value) ? typedText : (field.value ?? "")}
          onChange={({ target }) => {
            setTypedText(target.value);
            field.onChange(parseValue(target.value));
          }}
          {...accessibilityProps}
          {...controlProps}
        />
      )}
    </FormField>
  );
}
