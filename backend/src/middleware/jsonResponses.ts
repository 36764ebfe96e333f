import { promisify } from "node:util";
import { constants, gzip } from "node:zlib";
import type { Response } from "express";

/** A shorter body would cost the server more time than it saves a phone. */
const MIN_COMPRESSED_LENGTH = 32 * 1024;

const compressText = promisify(gzip);

/** Like `response.json`, but compresses a long body. The `compression` middleware would wrap every response instead. */
export async function sendJson(response: Response, value: unknown): Promise<void> {
  const json: string | undefined = JSON.stringify(value);
  response.type("json");
  if (json === undefined || json.length < MIN_COMPRESSED_LENGTH || !response.req.acceptsEncodings("gzip")) {
    response.send(json);
    return;
  }
  const body = await compressText(json, { level: constants.Z_BEST_SPEED });
  response.set("Content-Encoding", "gzip").vary("Accept-Encoding").send(body);
}
