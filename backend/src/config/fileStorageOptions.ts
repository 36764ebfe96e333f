import { accessSync, constants, mkdirSync } from "node:fs";
import pTimeout from "p-timeout";
import { createDiskFileStorage } from "../adapters/diskFileStorage";
import type { FileStorage } from "../adapters/fileStorage";
import { createS3FileStorage, isRefusalError } from "../adapters/s3FileStorage";
import type { StorageEnvironment } from "./environment";

const BUCKET_CHECK_TIMEOUT_MS = 5000;

export function buildFileStorage(environment: StorageEnvironment): FileStorage {
  if (environment.S3_ENDPOINT === undefined) {
    return createDiskFileStorage(environment.MEDIA_DIRECTORY);
  }
  return createS3FileStorage({
    endpoint: environment.S3_ENDPOINT,
    region: environment.S3_REGION,
    bucket: environment.S3_BUCKET,
    accessKeyId: environment.S3_ACCESS_KEY_ID,
    secretAccessKey: environment.S3_SECRET_ACCESS_KEY,
  });
}

/** An outage must not stop start-up, and therefore the safety jobs. The storage probe reports it. */
async function assertBucketNotRefused(fileStorage: FileStorage): Promise<void> {
  try {
    await pTimeout(fileStorage.listKeys("access-check"), { milliseconds: BUCKET_CHECK_TIMEOUT_MS });
  } catch (error) {
    if (isRefusalError(error)) {
      throw error;
    }
  }
}

/** Throws an error that names the variables when the directory is not writable or the S3 server refuses them. */
export async function assertStorageAccess(environment: StorageEnvironment): Promise<void> {
  const { MEDIA_DIRECTORY } = environment;
  try {
    if (MEDIA_DIRECTORY) {
      mkdirSync(MEDIA_DIRECTORY, { recursive: true });
      accessSync(MEDIA_DIRECTORY, constants.W_OK);
    } else {
      await assertBucketNotRefused(buildFileStorage(environment));
    }
  } catch (cause) {
    const message = MEDIA_DIRECTORY
      ? `MEDIA_DIRECTORY=${MEDIA_DIRECTORY} is not a writable directory`
      : "S3_BUCKET cannot be listed at S3_ENDPOINT with S3_REGION, S3_ACCESS_KEY_ID and S3_SECRET_ACCESS_KEY";
    throw new Error(`${message}: ${String(cause)}`, { cause });
  }
}
