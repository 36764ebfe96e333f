import { useState, type ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { FieldProps } from "./FieldFrame";
import { TextControl } from "./TextField";
import { useFieldDescription } from "./useFieldDescription";

/** Accepts a decimal comma. Returns null for blank text, and NaN, which zod rejects, for other invalid text. */
function parseNumber(text: string): number | null {
  return text.trim() === "" ? null : Number(text.replace(",", "."));
}

/** The inverse of parseNumber, so it neither rounds nor groups digits. */
function formatNumber(value: number | null | undefined, locale: string): string {
  const text = String(value ?? "");
  return locale.startsWith("fr") ? text.replace(".", ",") : text;
}

export function NumberField<Values extends FieldValues, Output>({
  control,
  name,
  kind = "integer",
  ...props
}: FieldProps<Values, Output> & { kind?: "integer" | "decimal" }): ReactElement {
  const { i18n } = useTranslation();
  const {
    field: { ref, value, onChange },
    fieldState,
  } = useController({ control, name });
  useFieldDescription(name, {
    label: props.label,
    formatValue: (number: number) => formatNumber(number, i18n.language),
  });
  // The typed text is retained while it represents the value, so that "9," is not rewritten to "9".
  const [typedText, setTypedText] = useState("");
  const text = Object.is(parseNumber(typedText), value) ? typedText : formatNumber(value, i18n.language);

  function handleChange(nextText: string): void {
    setTypedText(nextText);
    onChange(parseNumber(nextText));
  }

  return (
    <TextControl
      {...props}
      ref={ref}
      kind={kind}
      value={text}
      onChange={handleChange}
      errorMessage={fieldState.error?.message}
    />
  );
}
