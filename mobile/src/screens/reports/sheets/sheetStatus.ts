import { hasCurrentSignature, isDocumentClosed, type ChildSheet } from "@nidelle/contracts";

/** Retains one sheet of each child. A child has several when several guardians paid. */
export function listDistinctChildren(sheets: ChildSheet[]): ChildSheet[] {
  return [...new Map(sheets.map((sheet) => [sheet.id, sheet])).values()];
}

export function hasCurrentDocument({ document }: ChildSheet): boolean {
  return document !== null && !isDocumentClosed(document);
}

export function isOutdatedAfterSending({ document }: ChildSheet): boolean {
  return document?.state === "outdated" && document.status !== "draft";
}

/** False once the sheet has a current header, the provider's signature, and a guardian's signature or open request. */
export function needsSending(sheet: ChildSheet): boolean {
  const hasGuardianRequest = sheet.document?.signers.some(
    ({ role, isEligible, declinedAt }) => role === "guardian" && isEligible && declinedAt === null,
  );
  const isSent = hasGuardianRequest || hasCurrentSignature(sheet, "guardian");
  return sheet.hasEligibleGuardian && (sheet.hasStaleHeader || !isSent || !hasCurrentSignature(sheet, "manager"));
}
