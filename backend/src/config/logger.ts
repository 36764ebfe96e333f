import { pino, type Logger } from "pino";

/** Properties of system, PostgreSQL and SMTP errors that never hold input. */
const LOGGED_ERROR_PROPERTIES = [
  "code",
  "syscall",
  "table",
  "column",
  "constraint",
  "routine",
  "command",
  "responseCode",
  "enhancedStatusCode",
];

/** Omits `message` and unlisted properties, because PostgreSQL, SMTP servers and parsers quote their input there. */
function serializeError(error: unknown): Record<string, unknown> {
  if (!(error instanceof Error)) {
    return { type: typeof error };
  }
  const properties = Object.entries(error).filter(([name]) => LOGGED_ERROR_PROPERTIES.includes(name));
  return {
    type: error.constructor.name,
    ...Object.fromEntries(properties),
    stackFrames: error.stack?.replace(error.message, "").match(/(?<=^ {4}at ).+/gm),
    cause: error.cause === undefined ? undefined : serializeError(error.cause),
  };
}

/** Writes one JSON object per line to standard output. */
export function createLogger(level: string): Logger {
  return pino({
    level,
    // A formatter, because pino-http replaces the `err` serializer in its child loggers.
    formatters: { log: (entry) => ("err" in entry ? { ...entry, err: serializeError(entry.err) } : entry) },
  });
}
