import { scryptAsync } from "@noble/hashes/scrypt.js";
import { bytesToHex } from "@noble/hashes/utils.js";
import { z } from "zod";

export const PIN_LENGTH = 4;
export const pinSchema = z.string().length(PIN_LENGTH).regex(/^\d+$/);

/** 4 MiB for each attempt. Hermes interprets the computation at every unlock, which rules out a server's cost. */
const SCRYPT_PARAMETERS = { N: 2 ** 12, r: 8, p: 1 };

export interface PinHash {
  salt: string;
  parameters: typeof SCRYPT_PARAMETERS;
  digest: string;
}

export async function hashPin(pin: string, salt: string, parameters = SCRYPT_PARAMETERS): Promise<PinHash> {
  return { salt, parameters, digest: bytesToHex(await scryptAsync(pin, salt, parameters)) };
}

export async function verifyPin(pin: string, { salt, parameters, digest }: PinHash): Promise<boolean> {
  return (await hashPin(pin, salt, parameters)).digest === digest;
}
