import { markGuardianNotified } from "../repositories/paperwork/accidentReportRepository";
import { recordAuthorizationDecision } from "./documents/authorizationDecisionService";
import { applySignedDietaryNeeds } from "./paperwork/registrationAcceptanceService";
import { assertSheetSignable, prepareSheetSignature } from "./reports/sheetSignatureService";
import type { SystemContext } from "./serviceContext";

/** The signing services receive these through their context, so that they import no kind of document. */
export const SIGNING_RULES_BY_KIND: SystemContext["signingRulesByKind"] = {
  accident: {
    isRequestUrgent: true,
    recordRequest: ({ db, clock }, documentId, recipientIds) =>
      markGuardianNotified(db, documentId, recipientIds, clock.getCurrentTime()),
  },
  attendance_sheet: {
    hasSignatureLines: true,
    assertRequestAllowed: assertSheetSignable,
    prepareSignature: prepareSheetSignature,
  },
  // Educators act on authorizations, so they need to know of a refusal too.
  authorization: { declineRecipients: "staff", recordResponse: recordAuthorizationDecision },
  registration: { recordResponse: applySignedDietaryNeeds },
};
