import { createHash, randomBytes, subtle } from "node:crypto";

const SECRET_BYTE_COUNT = 32;

/** Returns a base64url value, which is valid in a URL and as a WebSocket subprotocol. */
export function generateSecret(): string {
  return randomBytes(SECRET_BYTE_COUNT).toString("base64url");
}

export function computeSha256(content: string | Uint8Array): string {
  return createHash("sha256").update(content).digest("hex");
}

/** Like computeSha256, outside the event loop. */
export async function computeFileSha256(content: Uint8Array): Promise<string> {
  return Buffer.from(await subtle.digest("SHA-256", content)).toString("hex");
}
