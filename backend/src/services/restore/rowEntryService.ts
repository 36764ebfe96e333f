// Repeats the journal entries that copy some columns of a changed row.

import { ROLES, type User } from "@nidelle/contracts";
import * as argon2 from "@node-rs/argon2";
import { z } from "zod";
import { assertFound, DomainError } from "../../domainError";
import * as accountRepository from "../../repositories/accounts/accountRepository";
import * as totpRepository from "../../repositories/accounts/totpRepository";
import * as childRepository from "../../repositories/children/childRepository";
import * as faceRepository from "../../repositories/faces/faceRepository";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as auditRepository from "../../repositories/privacy/auditRepository";
import type { JournalEntry } from "../../repositories/restore/journalRepository";
import * as restoreRepository from "../../repositories/restore/restoreRepository";
import { generateSecret } from "../../utils/crypto";
import { applyGuardianRestriction } from "../children/restrictedGuardianService";
import { buildDietaryAuditEvent, voidChildChecks } from "../meals/safetyProfileService";
import { buildFacilityContext, buildServiceContext, type SystemContext } from "../serviceContext";

const rowSchema = z.looseObject({ id: z.uuid() });
type Row = z.infer<typeof rowSchema>;

const userRowSchema = z.object({
  facility_id: z.uuid(),
  role: z.enum(ROLES),
  email: z.string(),
  can_manage_meals: z.boolean(),
});

/** The journal has no password hash, so the user resets the password by email. */
async function invalidatePassword({ db }: SystemContext, { id }: Row): Promise<void> {
  await accountRepository.updatePasswordHash(db, id, await argon2.hash(generateSecret()));
}

async function restoreUser({ db }: SystemContext, row: Row): Promise<void> {
  const { facility_id: facilityId, role, email, can_manage_meals: canManageMeals } = userRowSchema.parse(row);
  const user = await userRepository.findFacilityUser(db, facilityId, row.id);
  assertFound(user, "User", row.id);
  if (user.authId && !(await accountRepository.updateAccountEmail(db, user.authId, email))) {
    throw new DomainError("EMAIL_IN_USE", `The new email of user id=${user.id} belongs to another account or user`);
  }
  await userRepository.updateUser(db, user.id, { role, email, canManageMeals });
}

async function restoreRestriction(context: SystemContext, row: Row, managers: User[]): Promise<void> {
  const restriction = await restoreRepository.restoreRestriction(context.db, row);
  assertFound(restriction, "Child of restriction", row.id);
  const { facilityId, childId, userId } = restriction;
  const manager = managers.find((user) => user.facilityId === facilityId);
  if (userId && manager) {
    const facility = await facilityRepository.getFacility(context.db, facilityId);
    await applyGuardianRestriction(buildServiceContext(context, { user: manager, facility }), userId, childId);
  }
}

/** A past meal takes its allergies from the audit events. The entry has no author, so its event names a manager. */
async function restoreAllergy(context: SystemContext, row: Row, managers: User[], changedAt: Date): Promise<void> {
  const { db } = context;
  const previousRecord = (await restoreRepository.findAllergy(db, row.id)) ?? undefined;
  const restoredRow = await restoreRepository.restoreAllergy(db, row);
  assertFound(restoredRow, "Child of allergy", row.id);
  const { facilityId, ...record } = restoredRow;
  const facilityContext = buildFacilityContext(context, await facilityRepository.getFacility(db, facilityId));
  await voidChildChecks(facilityContext, [await childRepository.getChild(db, record.childId, facilityContext.today)]);

  const manager = managers.find((user) => user.facilityId === facilityId);
  if (manager) {
    const event = buildDietaryAuditEvent({
      changeKind: previousRecord ? "updated" : "created",
      record,
      previousRecord,
    });
    await auditRepository.insertAuditEvents(db, manager, [event], changedAt);
  }
}

type RowHandler = (context: SystemContext, row: Row, managers: User[], changedAt: Date) => Promise<void>;

const HANDLERS_BY_KIND: Record<string, RowHandler> = {
  "allergy.saved": restoreAllergy,
  "assignment.deleted": ({ db }, { id }) => restoreRepository.deleteAssignment(db, id),
  "contact.updated": ({ db }, row) => restoreRepository.restoreContactPickup(db, row),
  "document.restricted": ({ db }, row) => restoreRepository.restrictDocument(db, row),
  "face_photo.deleted": ({ db }, { id }) => faceRepository.deletePhoto(db, id),
  "guardianship.updated": ({ db }, row) => restoreRepository.restoreGuardianshipPickup(db, row),
  "password.changed": invalidatePassword,
  "pickup_restriction.saved": restoreRestriction,
  "recovery_codes.changed": ({ db }, { id }) => totpRepository.updateRecoveryCodes(db, id, []),
  "signer.deleted": ({ db }, row) => restoreRepository.deletePendingSigner(db, row.id, z.uuid().parse(row.user_id)),
  "totp_secret.changed": ({ db }, { id }) => restoreRepository.deleteAccount(db, id),
  "upload.replaced": ({ db, clock }, { id }) => restoreRepository.archiveReplacedUpload(db, id, clock.getCurrentTime()),
  "user.updated": restoreUser,
};

/** Returns false for an entry of another kind. */
export async function repeatRowEntry(
  context: SystemContext,
  { kind, data, createdAtMicroseconds }: JournalEntry,
  managers: User[],
): Promise<boolean> {
  const handler = HANDLERS_BY_KIND[kind];
  await handler?.(context, rowSchema.parse(data), managers, new Date(createdAtMicroseconds / 1000));
  return handler !== undefined;
}
