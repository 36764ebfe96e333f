import { createCipheriv, createDecipheriv, hash, randomBytes, subtle } from "node:crypto";

export const ENCRYPTION_KEY_BYTE_COUNT = 32;

const SECRET_BYTE_COUNT = 32;
const CIPHER_ALGORITHM = "aes-256-gcm";
const NONCE_BYTE_COUNT = 12;
const TAG_BYTE_COUNT = 16;

/** Returns a base64url value, which is valid in a URL and as a WebSocket subprotocol. */
export function generateSecret(): string {
  return randomBytes(SECRET_BYTE_COUNT).toString("base64url");
}

export function computeSha256(content: string | Uint8Array): string {
  return hash("sha256", content, "hex");
}

/** Like computeSha256, outside the event loop. */
export async function computeFileSha256(content: Uint8Array): Promise<string> {
  return Buffer.from(await subtle.digest("SHA-256", content)).toString("hex");
}

/** Returns the nonce, the ciphertext and the authentication tag, concatenated, in base64. */
export function encryptText(key: Buffer, text: string): string {
  const nonce = randomBytes(NONCE_BYTE_COUNT);
  const cipher = createCipheriv(CIPHER_ALGORITHM, key, nonce, { authTagLength: TAG_BYTE_COUNT });
  return Buffer.concat([nonce, cipher.update(text), cipher.final(), cipher.getAuthTag()]).toString("base64");
}

/** Returns null unless `encryptedText` is a result of encryptText with the same `key`. */
export function decryptText(key: Buffer, encryptedText: string): string | null {
  const bytes = Buffer.from(encryptedText, "base64");
  const nonce = bytes.subarray(0, NONCE_BYTE_COUNT);
  const ciphertext = bytes.subarray(NONCE_BYTE_COUNT, -TAG_BYTE_COUNT);
  const decipher = createDecipheriv(CIPHER_ALGORITHM, key, nonce, { authTagLength: TAG_BYTE_COUNT });
  decipher.setAuthTag(bytes.subarray(-TAG_BYTE_COUNT));
  try {
    return Buffer.concat([decipher.update(ciphertext), decipher.final()]).toString();
  } catch {
    return null;
  }
}
