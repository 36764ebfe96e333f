import { createSmtpMailer } from "../adapters/smtpMailer";
import type { BackendOptions } from "../dependencies";
import type { Environment } from "./environment";
import { buildFileStorage } from "./fileStorageOptions";
import { createLogger } from "./logger";
import { WEB_BUILD_DIRECTORY } from "./paths";
import { buildTextGenerator } from "./textGeneratorOptions";

export function buildProductionOptions(environment: Environment): BackendOptions {
  return {
    settings: {
      databaseUrl: environment.DATABASE_URL,
      region: environment.REGION,
      publicUrl: environment.PUBLIC_URL,
      host: environment.HOST,
      port: environment.PORT,
      trustedProxies: environment.TRUST_PROXY,
      rateLimitPerMinute: environment.RATE_LIMIT_PER_MINUTE,
      webBuildDirectory: WEB_BUILD_DIRECTORY,
      appLinks: {
        appId: environment.APP_ID,
        appleTeamId: environment.APPLE_TEAM_ID,
        androidCertFingerprints: environment.ANDROID_CERT_FINGERPRINTS,
      },
    },
    clock: { getCurrentTime: () => new Date() },
    logger: createLogger(environment.LOG_LEVEL),
    textGenerator: buildTextGenerator(environment),
    fileStorage: buildFileStorage(environment),
    mailer: createSmtpMailer(environment.SMTP_URL, environment.MAIL_FROM),
  };
}
