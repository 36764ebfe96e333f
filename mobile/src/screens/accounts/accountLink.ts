import type { Region } from "@nidelle/contracts";

/** The query parameters of an emailed link. A truncated link can lack either one. */
export type AccountLinkParams = { code?: string; region?: string } | undefined;

export interface AccountLink {
  code: string;
  region: Region;
}

export function parseAccountLink({ code, region }: AccountLinkParams = {}): AccountLink | null {
  return code && (region === "na" || region === "eu") ? { code, region } : null;
}
