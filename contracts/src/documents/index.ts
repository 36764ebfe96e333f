import type { DatePeriod } from "../absences";
import type { PendingSignature } from "./documents";

export * from "./authorizations";
export * from "./documents";
export * from "./signatures";

export type DocumentErrorCode =
  | "DOCUMENT_CLOSED"
  | "DOCUMENT_FILE_UNREADABLE"
  | "DOCUMENT_INCOMPLETE"
  | "DOCUMENT_ALREADY_SIGNED"
  | "SIGNATURE_EMPTY"
  | "SIGNATURE_NOT_REQUESTED"
  | "SIGNER_NOT_ELIGIBLE"
  | "NO_PENDING_SIGNER"
  | "AUTHORIZATION_DATE_PAST"
  | "AUTHORIZATION_NOT_SIGNED"
  | "OUTING_TIMES_INVALID";

/** Authorization queries use it too, because an authorization and its document always change together. */
export type DocumentResourceName = "documents";

export interface OutdatedSheetSummary extends DatePeriod {
  sheetCount: number;
}

export interface DocumentHomeSection {
  /** The documents that await the caller's signature, oldest first. */
  pendingSignatures: PendingSignature[];
  /** The facility's documents that await anyone's signature. 0 unless the caller is a manager. */
  unsignedCount: number;
  /** The earliest period with sent attendance sheets that are outdated. Null unless the caller is a manager. */
  outdatedSheets: OutdatedSheetSummary | null;
}
