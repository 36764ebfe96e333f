import { randomUUID } from "node:crypto";
import { Readable } from "node:stream";
import type { ServiceStatus } from "@nidelle/contracts";
import pTimeout from "p-timeout";
import { readFileBytes } from "../../adapters/fileStorage";
import { MailServerError, type Mailer } from "../../adapters/mailer";
import * as healthRepository from "../../repositories/operations/healthRepository";
import type { StatusCheck } from "../../repositories/operations/healthRepository";
import { repeatUntilAborted } from "../../utils/repeatUntilAborted";
import type { SystemContext } from "../serviceContext";

const MAX_CHECK_AGE_SECONDS = 180;
/** Longer than the retry delay of an email, so that a refusal is reported for as long as it recurs. */
const MAX_DELIVERY_AGE_SECONDS = 360;
const PROBE_TIMEOUT_MS = 30_000;

const STORAGE_CHECK = "storage";
const SMTP_CONNECTION_CHECK = "smtpConnection";
const SMTP_DELIVERY_CHECK = "smtpDelivery";

/** Never rejects, so that monitoring cannot fail or repeat the work that it observes. */
export async function recordCheck({ db, logger }: SystemContext, name: string, isPassing: boolean): Promise<void> {
  try {
    await healthRepository.upsertCheck(db, name, isPassing);
  } catch (error) {
    logger.warn({ err: error, checkName: name }, "Storing a status check failed");
  }
}

/** Records whether the mail server accepts emails, since it can accept connections and still refuse to relay. */
export function createMonitoredMailer(context: SystemContext): Mailer {
  return {
    ...context.mailer,
    async sendEmail(email) {
      try {
        await context.mailer.sendEmail(email);
      } catch (error) {
        if (error instanceof MailServerError) {
          await recordCheck(context, SMTP_DELIVERY_CHECK, false);
        }
        throw error;
      }
      await recordCheck(context, SMTP_DELIVERY_CHECK, true);
    },
  };
}

async function probeStorage({ fileStorage }: SystemContext): Promise<void> {
  const key = `status-check-${randomUUID()}`;
  await fileStorage.writeFile(key, Readable.from(Buffer.from(key)));
  try {
    await readFileBytes(fileStorage, key);
  } finally {
    await fileStorage.deleteFile(key);
  }
}

/** Probes the file storage and the mail server in the background: at once, then every `intervalMs`. */
export function startProbes(context: SystemContext, intervalMs: number, signal: AbortSignal): void {
  async function runProbe(checkName: string, probe: () => Promise<void>): Promise<void> {
    let isPassing = true;
    try {
      await pTimeout(probe(), { milliseconds: PROBE_TIMEOUT_MS });
    } catch (error) {
      isPassing = false;
      // A probe sends no personal data, so the error's message can be logged.
      context.logger.error({ checkName, reason: String(error) }, "Status probe failed");
    }
    if (!signal.aborted) {
      await recordCheck(context, checkName, isPassing);
    }
  }

  async function runProbes(): Promise<void> {
    await Promise.all([
      runProbe(STORAGE_CHECK, () => probeStorage(context)),
      runProbe(SMTP_CONNECTION_CHECK, () => context.mailer.verifyConnection()),
    ]);
  }

  void runProbes().then(() => repeatUntilAborted(runProbes, intervalMs, signal));
}

/** Reads the stored results, so that a request never contacts the mail server or the file storage. */
export async function getStatus({ db, logger }: SystemContext, safetyJobNames: string[]): Promise<ServiceStatus> {
  const storedChecks = await healthRepository.listChecks(db).catch((error: unknown) => {
    logger.warn({ err: error }, "Status query failed");
    return null;
  });

  function findRecentCheck(name: string, maxAgeSeconds: number): StatusCheck | undefined {
    return storedChecks?.find((check) => check.name === name && check.ageSeconds <= maxAgeSeconds);
  }

  function isCheckPassing(name: string): boolean {
    return findRecentCheck(name, MAX_CHECK_AGE_SECONDS)?.isPassing ?? false;
  }

  const isDeliveryPassing = findRecentCheck(SMTP_DELIVERY_CHECK, MAX_DELIVERY_AGE_SECONDS)?.isPassing ?? true;
  const checks = {
    database: storedChecks !== null,
    safetyJobs: safetyJobNames.every(isCheckPassing),
    storage: isCheckPassing(STORAGE_CHECK),
    smtp: isCheckPassing(SMTP_CONNECTION_CHECK) && isDeliveryPassing,
  };
  return { status: Object.values(checks).every(Boolean) ? "ok" : "failing", checks };
}
