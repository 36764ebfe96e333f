import { Readable } from "node:stream";
import {
  DeleteObjectCommand,
  GetObjectCommand,
  paginateListObjectsV2,
  S3Client,
  S3ServiceException,
} from "@aws-sdk/client-s3";
import { Upload } from "@aws-sdk/lib-storage";
import { validateStorageKey, type FileStorage } from "./fileStorage";

const CONNECTION_TIMEOUT_MS = 5000;
const SOCKET_IDLE_TIMEOUT_MS = 60_000;
/** A download holds its socket for as long as the client reads, so the SDK's limit of 50 would block other requests. */
const AGENT_OPTIONS = { maxSockets: Infinity };

interface S3Settings {
  endpoint: string;
  region: string;
  bucket: string;
  accessKeyId: string;
  secretAccessKey: string;
}

function createClient({ endpoint, region, accessKeyId, secretAccessKey }: S3Settings): S3Client {
  return new S3Client({
    // With these four values set, the SDK never queries an instance metadata service or an AWS endpoint.
    endpoint,
    region,
    credentials: { accessKeyId, secretAccessKey },
    defaultsMode: "standard",
    // Self-hosted servers rarely have a DNS name for each bucket, and not all of them accept checksum trailers.
    forcePathStyle: true,
    requestChecksumCalculation: "WHEN_REQUIRED",
    responseChecksumValidation: "WHEN_REQUIRED",
    requestHandler: {
      connectionTimeout: CONNECTION_TIMEOUT_MS,
      socketTimeout: SOCKET_IDLE_TIMEOUT_MS,
      httpAgent: AGENT_OPTIONS,
      httpsAgent: AGENT_OPTIONS,
    },
  });
}

/** True when the server refused the request, as it does for a wrong bucket, region or key. False for an outage. */
export function isRefusalError(error: unknown): boolean {
  const statusCode = error instanceof S3ServiceException ? error.$metadata.httpStatusCode : undefined;
  return statusCode !== undefined && statusCode < 500;
}

export function createS3FileStorage(settings: S3Settings): FileStorage {
  const client = createClient(settings);

  function locateObject(key: string): { Bucket: string; Key: string } {
    return { Bucket: settings.bucket, Key: validateStorageKey(key) };
  }

  return {
    async writeFile(key, content) {
      // One 5 MiB part at a time bounds the memory of an upload.
      await new Upload({ client, params: { ...locateObject(key), Body: content }, queueSize: 1 }).done();
    },
    async readFile(key, range) {
      const { Body } = await client.send(
        new GetObjectCommand({ ...locateObject(key), Range: range && `bytes=${range.start}-${range.end}` }),
      );
      if (!(Body instanceof Readable)) {
        throw new Error(`GetObject returned no stream for key=${key}`);
      }
      return Body;
    },
    async deleteFile(key) {
      await client.send(new DeleteObjectCommand(locateObject(key)));
    },
    async listKeys(prefix) {
      const input = { Bucket: settings.bucket, Prefix: `${validateStorageKey(prefix)}/`, Delimiter: "/" };
      const keys: string[] = [];
      for await (const { Contents = [] } of paginateListObjectsV2({ client }, input)) {
        keys.push(...Contents.flatMap((object) => object.Key ?? []));
      }
      return keys;
    },
  };
}
