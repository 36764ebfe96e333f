import type { SignInFields } from "@nidelle/contracts";
import Bowser from "bowser";
import type { Request } from "express";
import type { ClientDevice } from "../services/accounts/sessionService";
import { computeSha256 } from "../utils/crypto";

/** Bowser's regular expressions backtrack on a long header. */
const MAX_USER_AGENT_LENGTH = 300;

/** Returns a name such as "Chrome, Windows". Bowser copies an unknown browser's name from the header, so it is omitted. */
function formatUserAgent(userAgent: string): string | null {
  if (!userAgent) {
    return null;
  }
  const { browser, os } = Bowser.parse(userAgent);
  const browserName = Object.values(Bowser.BROWSER_MAP).find((name) => name === browser.name);
  return [browserName, os.name].filter(Boolean).join(", ") || null;
}

/** A client that sends no `device` is identified by its IP address and User-Agent. */
export function getClientDevice(request: Request, { device }: SignInFields): ClientDevice {
  const userAgent = (request.headers["user-agent"] ?? "").slice(0, MAX_USER_AGENT_LENGTH);
  return {
    hash: computeSha256(device?.id ?? `${request.ip} ${userAgent}`),
    name: device?.name ?? formatUserAgent(userAgent),
  };
}
