import { useState, type ReactElement } from "react";
import { FONT_FAMILIES } from "../../theme/typography";
import { usePalette } from "../../theme/usePalette";
import type { DateTimeInputProps } from "../deviceAdapters";

export function BrowserDateTimeInput({ mode, label, value, isInvalid, onChange }: DateTimeInputProps): ReactElement {
  const palette = usePalette();
  // The element reports an empty value while a segment is incomplete. Restoring `value` then would interrupt typing.
  const [isIncomplete, setIsIncomplete] = useState(false);

  function handleChange(nextValue: string): void {
    setIsIncomplete(nextValue === "");
    if (nextValue !== "") {
      onChange(nextValue);
    }
  }

  return (
    <input
      type={mode}
      aria-label={label}
      aria-invalid={isInvalid}
      max={mode === "date" ? "9999-12-31" : undefined}
      value={isIncomplete ? "" : (value ?? "")}
      onChange={(event) => handleChange(event.target.value)}
      onBlur={() => setIsIncomplete(false)}
      style={{
        minHeight: 48,
        width: "100%",
        padding: "0 12px",
        borderRadius: 12,
        border: `1px solid ${isInvalid ? palette.danger : palette.outline}`,
        background: palette.card,
        color: value ? palette.foreground : palette.secondary,
        colorScheme: "var(--color-scheme, light dark)",
        font: `16px ${FONT_FAMILIES.regular}`,
      }}
    />
  );
}
