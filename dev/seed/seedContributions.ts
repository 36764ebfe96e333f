import { CONTRIBUTION_TEXTS } from "@nidelle/backend/src/locales/paperwork/contributionTexts";
import { insertAttachment } from "@nidelle/backend/src/repositories/paperwork/contributionRepository";
import { saveDecision } from "@nidelle/backend/src/services/paperwork/contributionDecisionService";
import { listRates } from "@nidelle/backend/src/services/paperwork/contributionRateService";
import { createApplication, createRelatedDocument } from "@nidelle/backend/src/services/paperwork/contributionService";
import { buildGeneratedDocument } from "@nidelle/backend/src/services/documents/documentFileService";
import type { ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { requestSignatures } from "@nidelle/backend/src/services/documents/signatureRequestService";
import { getCalendarYear, REQUIRED_ATTACHMENT_KINDS, type ContributionApplication } from "@nidelle/contracts";
import type { DemoChild } from "./demoFacility";
import { signDemoDocument } from "./content/demoSignatures";

export const DEMO_ADDRESSES = { na: "5120, rue des Pivoines, Montréal", eu: "14, allée des Pivoines, Nantes" };

async function attachSampleCertificates(context: ServiceContext, application: ContributionApplication): Promise<void> {
  for (const kind of REQUIRED_ATTACHMENT_KINDS) {
    const title = CONTRIBUTION_TEXTS.fr.attachmentKinds[kind];
    const content = buildGeneratedDocument({ title, subtitle: "Spécimen", blocks: [] });
    const documentId = await createRelatedDocument(context, application, content);
    await insertAttachment(context.db, context.facility.id, application.id, { documentId, kind });
  }
}

/** The application stays undecided when its year has no published rate. */
export async function seedContributions(
  context: ServiceContext,
  { id: childId, guardian, startDate }: DemoChild,
  { isExempt = false } = {},
): Promise<void> {
  const guardianContext = { ...context, actor: guardian };
  const application = await createApplication(context, {
    childId,
    guardianId: guardian.id,
    details: {
      parentAddress: DEMO_ADDRESSES.na,
      startDate,
      dayLength: "full",
      daysPerWeek: 5,
      priorDayCount: 58,
      extraDaysReason: "",
      requestsExemption: isExempt,
    },
  });
  await requestSignatures(context, application.documentId, { signers: [guardian.id] });
  await signDemoDocument(guardianContext, application.documentId);
  await attachSampleCertificates(guardianContext, application);

  const { items: rates } = await listRates(context);
  if (!rates.some(({ year }) => year === getCalendarYear(startDate))) {
    return;
  }
  const { decisionDocumentId } = await saveDecision(context, application.id, {
    outcome: "approved",
    authority: context.facility.type === "home" ? "coordinating_office" : "facility",
    decidedOn: startDate,
    startDate,
    endDate: null,
    isExempt,
    reason: "",
  });
  if (decisionDocumentId) {
    await signDemoDocument(guardianContext, decisionDocumentId);
  }
}
