export const LOGBOOK_UNITS = ["ml", "oz", "°C"] as const;
export type LogbookUnit = (typeof LOGBOOK_UNITS)[number];

export const MAX_LOGBOOK_QUANTITIES: Record<LogbookUnit, number> = { ml: 1000, oz: 35, "°C": 45 };

const DECIMAL_PATTERN = /^\d+([.,]\d{1,2})?$/;

/** Converts "037,50" to "37.5". Text that is not a decimal number is returned unchanged. */
export function normalizeQuantity(text: string): string {
  return DECIMAL_PATTERN.test(text) ? String(Number(text.replace(",", "."))) : text;
}

export function isValidQuantity(text: string, unit: LogbookUnit | null): boolean {
  return unit !== null && DECIMAL_PATTERN.test(text) && Number(normalizeQuantity(text)) <= MAX_LOGBOOK_QUANTITIES[unit];
}

/** Returns `value` unchanged when `unit` is null. */
export function formatLogbookValue(value: string, unit: LogbookUnit | null, language: string): string {
  if (unit === null) {
    return value;
  }
  return `${language.startsWith("fr") ? value.replace(".", ",") : value}\u00a0${unit}`;
}
