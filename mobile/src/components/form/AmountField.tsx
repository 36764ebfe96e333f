import { useState, type ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import type { FieldProps } from "./FieldFrame";
import { TextControl } from "./TextField";
import { useFieldDescription } from "./useFieldDescription";

/** Returns null for blank text, and NaN, which zod rejects, for text that is not an amount. */
function parseCents(text: string): number | null {
  const decimalText = text.replace(/\s/g, "").replace(",", ".");
  if (decimalText === "") {
    return null;
  }
  return /^\d*\.?\d{0,2}$/.test(decimalText) ? Math.round(Number(decimalText) * 100) : NaN;
}

function formatCents(cents: number, locale: string): string {
  return Number.isFinite(cents)
    ? (cents / 100).toLocaleString(locale, { minimumFractionDigits: 2, useGrouping: false })
    : "";
}

/** The user types dollars or euros, and the form holds cents. */
export function AmountField<Values extends FieldValues, Output>({
  control,
  name,
  label,
  hint,
}: FieldProps<Values, Output>): ReactElement {
  const { t, i18n } = useTranslation("paperwork");
  const { region } = useSession().facility;
  const {
    field: { ref, value, onChange },
    fieldState,
  } = useController({ control, name });
  useFieldDescription(name, { label, formatValue: (cents: number) => formatCents(cents, i18n.language) });
  // The typed text is retained while it represents the value, so that "9," is not rewritten to "9,00".
  const [typedText, setTypedText] = useState("");
  const text = Object.is(parseCents(typedText), value) ? typedText : formatCents(value, i18n.language);

  function changeText(nextText: string): void {
    setTypedText(nextText);
    onChange(parseCents(nextText));
  }

  return (
    <TextControl
      ref={ref}
      kind="decimal"
      label={t(`fields.amountLabels.${region}`, { label })}
      hint={hint}
      value={text}
      onChange={changeText}
      errorMessage={fieldState.error?.message}
    />
  );
}
