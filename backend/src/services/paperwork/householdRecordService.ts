import { randomUUID } from "node:crypto";
import {
  canChangeHouseholdRecord,
  type Child,
  type DocumentKind,
  type DocumentSource,
  type Guardianship,
  type Household,
  type HouseholdRecord,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import * as childRepository from "../../repositories/children/childRepository";
import * as guardianshipRepository from "../../repositories/children/guardianshipRepository";
import type { NewHouseholdRecordIds } from "../../repositories/paperwork/paperworkRepository";
import type { DocumentFile } from "../documents/documentFileService";
import { getDocument } from "../documents/documentReadService";
import { createDocument } from "../documents/documentService";
import type { ServiceContext } from "../serviceContext";

interface NewHouseholdDocument {
  kind: DocumentKind;
  title: string;
  file: DocumentFile;
  needsCompletion?: boolean;
  buildSource(recordId: string): DocumentSource;
}

/** Returns undefined for a former or deactivated guardian. */
export async function findCurrentGuardianship(
  { db }: ServiceContext,
  { childId, guardianId }: Household,
): Promise<Guardianship | undefined> {
  const guardianships = await guardianshipRepository.listGuardianships(db, childId);
  return guardianships.find(({ userId, status }) => userId === guardianId && status !== "deactivated");
}

/** Throws unless the guardian is a current one. The caller checks the actor's access to the child. */
export async function getHouseholdMembers(
  context: ServiceContext,
  household: Household,
): Promise<{ child: Child; guardian: Guardianship }> {
  const { childId, guardianId } = household;
  const guardian = await findCurrentGuardianship(context, household);
  if (!guardian) {
    throw new DomainError("GUARDIAN_NOT_LINKED", `guardianId=${guardianId} is not a guardian of childId=${childId}`);
  }
  return { child: await childRepository.getChild(context.db, childId, context.today), guardian };
}

/** Creates the draft document of a new record, and returns the ids with which to insert that record. */
export async function createHouseholdDocument(
  context: ServiceContext,
  { childId, guardianId }: Household,
  { buildSource, ...document }: NewHouseholdDocument,
): Promise<NewHouseholdRecordIds> {
  const id = randomUUID();
  const source = buildSource(id);
  const documentId = await createDocument(context, { ...document, ownerType: "child", ownerId: childId, source });
  return { id, facilityId: context.facility.id, childId, guardianId, documentId };
}

export function assertOwnRecordOrManager({ actor }: ServiceContext, record: HouseholdRecord): void {
  if (!canChangeHouseholdRecord(actor, record)) {
    throw new DomainError("FORBIDDEN", `Only its guardian or a manager can change record id=${record.id}`);
  }
}

export async function assertSignedByGuardian(context: ServiceContext, record: HouseholdRecord): Promise<void> {
  const { status, signatures } = await getDocument(context, record.documentId);
  if (status !== "signed" || !signatures.some(({ userId }) => userId === record.guardianId)) {
    throw new DomainError(
      "GUARDIAN_SIGNATURE_MISSING",
      `Record id=${record.id} needs every signature, including that of guardianId=${record.guardianId}`,
      { name: record.guardianName },
    );
  }
}
