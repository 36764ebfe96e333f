import { REGIONS } from "@nidelle/contracts";
import { z } from "zod";

export const DEFAULT_RATE_LIMIT_PER_MINUTE = 1200;
export const DEFAULT_APP_ID = "app.nidelle";

const diskEnvironmentSchema = z.object({
  MEDIA_DIRECTORY: z.string("is required unless the S3_* variables are set"),
  S3_ENDPOINT: z.never().optional(),
});

export const s3EnvironmentSchema = z.object({
  MEDIA_DIRECTORY: z.never("must not be set together with the S3_* variables").optional(),
  S3_ENDPOINT: z.url({ protocol: /^https?$/ }),
  S3_REGION: z.string(),
  S3_BUCKET: z.string(),
  S3_ACCESS_KEY_ID: z.string(),
  S3_SECRET_ACCESS_KEY: z.string(),
});

const commonEnvironmentSchema = z.object({
  DATABASE_URL: z.string().regex(/^postgres(ql)?:\/\//, "must be a postgres:// URL"),
  REGION: z.enum(REGIONS),
  PUBLIC_URL: z.url({ protocol: /^https?$/ }),
  SMTP_URL: z.url({ protocol: /^smtps?$/ }),
  MAIL_FROM: z.string().includes("@"),
  PORT: z.coerce.number().int().min(0).max(65_535).default(4000),
  HOST: z.string().default("127.0.0.1"),
  TRUST_PROXY: z
    .union([z.literal("loopback"), z.coerce.number().int().min(0)], "must be loopback or a number of proxies")
    .default("loopback"),
  RATE_LIMIT_PER_MINUTE: z.coerce.number().int().positive().default(DEFAULT_RATE_LIMIT_PER_MINUTE),
  AI_BASE_URL: z.url({ protocol: /^https?$/ }).optional(),
  AI_MODEL: z.string().optional(),
  AI_API_KEY: z.string().optional(),
  APP_ID: z
    .string()
    .regex(/^[\w-]+(\.[\w-]+)+$/, "must be a reverse-DNS identifier")
    .default(DEFAULT_APP_ID),
  APPLE_TEAM_ID: z
    .string()
    .regex(/^[A-Z0-9]{10}$/, "must be 10 uppercase letters or digits")
    .optional(),
  ANDROID_CERT_FINGERPRINTS: z
    .string()
    .transform((list) => list.toUpperCase().split(","))
    .pipe(
      z.array(
        z
          .string()
          .trim()
          .regex(/^([0-9A-F]{2}:){31}[0-9A-F]{2}$/, "must be a colon-separated SHA-256"),
      ),
    )
    .optional(),
  LOG_LEVEL: z.enum(["debug", "info", "warn", "error", "silent"]).default("info"),
});

export type StorageEnvironment = z.infer<typeof diskEnvironmentSchema> | z.infer<typeof s3EnvironmentSchema>;
export type Environment = z.infer<typeof commonEnvironmentSchema> & StorageEnvironment;

/** Throws an error that names each missing or invalid variable. An empty value counts as missing. */
export function parseEnvironment(variables: Record<string, string | undefined>): Environment {
  const definedVariables = Object.fromEntries(Object.entries(variables).filter(([, value]) => value !== ""));
  const usesS3 = "S3_ENDPOINT" in definedVariables || "S3_BUCKET" in definedVariables;
  const environmentSchema = usesS3
    ? commonEnvironmentSchema.extend(s3EnvironmentSchema.shape)
    : commonEnvironmentSchema.extend(diskEnvironmentSchema.shape);
  const result = environmentSchema.safeParse(definedVariables, {
    error: (issue) => (issue.input === undefined ? "is required" : undefined),
  });
  if (!result.success) {
    const lines = result.error.issues.map((issue) => `  ${issue.path.join(".")}: ${issue.message}`);
    throw new Error(["Invalid environment variables:", ...lines].join("\n"));
  }
  return result.data;
}
