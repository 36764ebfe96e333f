import {
  isStaff,
  STAFF_ROLES,
  type GiverSignature,
  type MedicationGiver,
  type Page,
  type PageQuery,
} from "@nidelle/contracts";
import { assertFound } from "../../domainError";
import * as userRepository from "../../repositories/facility/userRepository";
import * as giverRepository from "../../repositories/medications/medicationGiverRepository";
import { assertSignatureNotEmpty } from "../documents/signatureService";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

export function listGivers({ db, facility }: ServiceContext, query: PageQuery): Promise<Page<MedicationGiver>> {
  return giverRepository.listGivers(db, facility.id, query);
}

export async function updateDesignation(context: ServiceContext, userId: string, isDesignated: boolean): Promise<void> {
  const user = await userRepository.findFacilityUser(context.db, context.facility.id, userId);
  const staffUser = user && isStaff(user) ? user : null;
  assertFound(staffUser, "Staff user", userId);

  await giverRepository.setDesignation(context.db, staffUser, isDesignated);
  const action = isDesignated ? "user.medication_designated" : "user.medication_undesignated";
  await recordAuditEvent(context, { action, recordId: userId });
  await publishResourceChange(context, { resource: "medicationGivers", roles: STAFF_ROLES });
}

export async function getSignature({ db, actor }: ServiceContext): Promise<GiverSignature> {
  const signature = await giverRepository.findCurrentSignature(db, actor.id);
  return signature?.strokes ? { strokes: signature.strokes } : {};
}

export async function updateSignature({ db, actor }: ServiceContext, { strokes }: GiverSignature): Promise<void> {
  if (strokes) {
    assertSignatureNotEmpty({ strokes });
  }
  await giverRepository.insertSignature(db, actor, strokes);
}
