import type { Region } from "@nidelle/contracts";
import type { AccountLinkParams } from "../../routing/screenParams";

export interface AccountLink {
  code: string;
  region: Region;
}

export function parseAccountLink({ code, region }: AccountLinkParams = {}): AccountLink | null {
  return code && (region === "na" || region === "eu") ? { code, region } : null;
}
