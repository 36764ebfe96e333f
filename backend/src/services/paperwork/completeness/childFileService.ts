import { isAwaitingResponse, type ChildFile, type Page, type PageQuery } from "@nidelle/contracts";
import { z } from "zod";
import { buildAttachmentRequestText } from "../../../locales/paperwork/completenessTexts";
import { lockChildren } from "../../../repositories/children/childRepository";
import { enqueueJobs } from "../../../repositories/operations/jobRepository";
import { listAttachmentRequests } from "../../../repositories/paperwork/attachmentRequestRepository";
import * as childFileRepository from "../../../repositories/paperwork/childFileRepository";
import type { ItemDocument, SignedItem } from "../../../repositories/paperwork/childFileRepository";
import { listFormGuardians } from "../../../repositories/paperwork/registrationRepository";
import { createAuthorizations } from "../../documents/authorizationFormService";
import { sendAuthorization } from "../../documents/authorizationService";
import { remindGuardians } from "../../documents/campaigns/documentCampaignService";
import { getDocument } from "../../documents/documentReadService";
import { buildManagerContext } from "../../documents/managerContext";
import { remindSigners, requestSignatures } from "../../documents/signatureRequestService";
import { sendNotification } from "../../notifications/notificationService";
import { runInTransaction, type ServiceContext, type SystemContext } from "../../serviceContext";
import { renewAgreements } from "../agreementRenewalService";
import { getAttachmentRequestKey } from "../contributionService";
import { requestRegistration } from "../registrationRequestService";

export const REQUEST_MISSING_ITEMS_JOB = "requestMissingItems";

const payloadSchema = z.object({ facilityId: z.uuid(), userId: z.uuid(), childId: z.uuid() });

/** A first agreement needs terms that only a manager knows, so an agreement is created only as a renewal. */
const ITEM_CREATORS: Record<SignedItem, (context: ServiceContext, childId: string) => Promise<unknown>> = {
  registration: requestRegistration,
  agreement: (context, childId) => renewAgreements(context, childId, null),
  photo: (context, childId) =>
    createAuthorizations(context, {
      childIds: [childId],
      terms: { kind: "photo", additionalUses: [], note: "", expiresAt: null },
      shouldSend: true,
    }),
};

export function listChildFiles({ db, facility, today }: ServiceContext, query: PageQuery): Promise<Page<ChildFile>> {
  return childFileRepository.listChildFiles(db, facility.id, today, query);
}

/** Queues a job for each incomplete file, so that no transaction locks more than one child. */
export async function requestMissingItems(context: ServiceContext, groupId?: string): Promise<void> {
  const { db, actor, today } = context;
  const { facilityId } = actor;
  const files = await childFileRepository.listAllChildFiles(db, facilityId, today, { groupId });
  const payloads = files
    .filter((file) => !file.isComplete)
    .map(({ id }) => ({ facilityId, userId: actor.id, childId: id }));
  await enqueueJobs(db, REQUEST_MISSING_ITEMS_JOB, payloads, { facilityId, queueName: `child-files:${facilityId}` });
}

/** A manager must look at an agreement that is a draft or was declined, so neither is sent. */
async function sendUnsignedDocument(
  context: ServiceContext,
  { documentId, recordId, guardianId }: ItemDocument,
): Promise<void> {
  const { kind, state, signers } = await getDocument(context, documentId);
  const awaitedSigners = signers.filter(isAwaitingResponse);
  if (state !== "cancelled" && awaitedSigners.some(({ role }) => role === "guardian")) {
    await remindSigners(context, documentId);
  } else if (guardianId === null) {
    await sendAuthorization(context, recordId);
  } else if (kind !== "agreement" || state === "awaiting_signature") {
    await requestSignatures(context, documentId, {
      signers: [guardianId, ...awaitedSigners.map(({ userId }) => userId)],
    });
  }
}

async function requestSignedItem(
  context: ServiceContext,
  childId: string,
  item: SignedItem,
  guardianIds: string[],
): Promise<void> {
  const documents = (await childFileRepository.listUnsignedDocuments(context.db, childId, item, context.today)).filter(
    ({ guardianId }) => guardianId === null || guardianIds.includes(guardianId),
  );
  if (documents.length === 0) {
    await ITEM_CREATORS[item](context, childId);
  }
  for (const document of documents) {
    await sendUnsignedDocument(context, document);
  }
}

async function requestAttachments(context: ServiceContext, childId: string): Promise<void> {
  for (const request of await listAttachmentRequests(context.db, childId)) {
    await sendNotification(context, {
      recipients: [request.guardianId],
      childId,
      category: "documents",
      buildText: (locale) => buildAttachmentRequestText(locale, request),
      target: { screen: "Contribution", params: { applicationId: request.applicationId } },
      collapseKey: getAttachmentRequestKey(request.applicationId),
      emailTopic: "signatures",
      isSensitive: true,
    });
  }
}

/** The child can have left, or have been deleted, since the job was queued. */
async function requestChildItems(context: ServiceContext, childId: string): Promise<void> {
  const { db, facility, today } = context;
  await lockChildren(db, facility.id, [childId]);
  const [file] = await childFileRepository.listAllChildFiles(db, facility.id, today, { childId });
  const guardianIds = (await listFormGuardians(db, childId)).map(({ guardianId }) => guardianId);
  if (!file || guardianIds.length === 0) {
    return;
  }
  for (const item of ["registration", "agreement", "photo"] as const) {
    if (file.items[item] !== "complete") {
      await requestSignedItem(context, childId, item, guardianIds);
    }
  }
  await requestAttachments(context, childId);
}

/** Every family signs a policy's one document, so its lock is never awaited while a child is locked. */
async function requestPolicies(context: ServiceContext, childId: string): Promise<void> {
  for (const { documentId } of await childFileRepository.listUnsignedPolicies(
    context.db,
    context.facility.id,
    childId,
  )) {
    await remindGuardians(context, documentId, { childId });
  }
}

export async function runRequestJob(systemContext: SystemContext, payload: unknown): Promise<void> {
  const { childId, ...manager } = payloadSchema.parse(payload);
  const context = await buildManagerContext(systemContext, manager);
  await runInTransaction(context, (transactionContext) => requestChildItems(transactionContext, childId));
  await runInTransaction(context, (transactionContext) => requestPolicies(transactionContext, childId));
}
