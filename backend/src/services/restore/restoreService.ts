import type { Facility, User } from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as facilityRepository from "../../repositories/facility/facilityRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import * as journalRepository from "../../repositories/restore/journalRepository";
import type { JournalEntry } from "../../repositories/restore/journalRepository";
import * as restoreRepository from "../../repositories/restore/restoreRepository";
import { getOnlyItem } from "../../utils/arrays";
import * as invitationService from "../accounts/invitationService";
import * as sessionService from "../accounts/sessionService";
import { runInTransaction, type SystemContext } from "../serviceContext";
import { repeatAuditEntry } from "./auditEntryService";
import * as journalService from "./journalService";
import { repeatRowEntry } from "./rowEntryService";

interface RestoreReport {
  entryCount: number;
  /** For each entry that a rule refused, its kind and the reason. */
  failures: string[];
}

async function repeatEntry(context: SystemContext, entry: JournalEntry, managers: User[]): Promise<void> {
  if (!(await repeatRowEntry(context, entry, managers))) {
    await repeatAuditEntry(context, entry, managers);
  }
  await journalRepository.markEntryReplayed(context.db, entry);
}

function isUserEntry({ kind }: JournalEntry): boolean {
  return kind.startsWith("user.");
}

/** Repeats the changes that the journal has and the restored database lacks. It is safe to run again. */
export async function completeRestore(context: SystemContext): Promise<RestoreReport> {
  // First, so that no session survives a missing journal or a storage error.
  await runInTransaction(context, sessionService.revokeAllCredentials);
  if (!(await journalService.hasJournal(context))) {
    throw new Error("The file storage lacks this database's journal: copy security/ to it, or pass --journal-lost");
  }

  const entries = await journalService.listMissingEntries(context);
  const managers = await restoreRepository.listManagers(context.db);
  const failures: string[] = [];
  // The entries about users are last, because the others need the access of a manager.
  for (const entry of [...entries.filter((other) => !isUserEntry(other)), ...entries.filter(isUserEntry)]) {
    try {
      await runInTransaction(context, (transactionContext) => repeatEntry(transactionContext, entry, managers));
    } catch (error) {
      if (!(error instanceof DomainError)) {
        throw error;
      }
      if (error.code === "NOT_FOUND") {
        // The record was created after the backup or was erased, so no erasure would ever delete this file.
        await context.fileStorage.deleteFile(entry.storageKey);
      } else {
        await journalRepository.markEntryFailed(context.db, entry);
        failures.push(`${entry.kind}: ${error.message}`);
      }
    }
  }
  return { entryCount: entries.length, failures };
}

/** With no journal, any login or access can be one that was removed. Each user waits for a new invitation. */
export function completeRestoreWithoutJournal(systemContext: SystemContext): Promise<void> {
  return runInTransaction(systemContext, async (context) => {
    if (await journalService.hasJournal(context)) {
      throw new Error("The file storage has this database's journal: omit --journal-lost");
    }
    await sessionService.revokeAllCredentials(context);
    await restoreRepository.deleteAllAccounts(context.db);
    await restoreRepository.cancelAllInvitations(context.db);
    await journalRepository.restartJournal(context.db);
  });
}

/** Lists the facilities in which no manager can sign in, with their managers. */
export async function listUnmanagedFacilities({
  db,
}: SystemContext): Promise<{ facility: Facility; managers: User[] }[]> {
  const allManagers = await restoreRepository.listManagers(db);
  return (await facilityRepository.listFacilities(db))
    .map((facility) => ({ facility, managers: allManagers.filter(({ facilityId }) => facilityId === facility.id) }))
    .filter(({ managers }) => !managers.some(({ status }) => status === "active"));
}

/** For the operator. Creates the manager unless the facility has one with `email`. */
export async function inviteManager(
  context: SystemContext,
  { facilityId, name, email }: Pick<User, "facilityId" | "name" | "email">,
): Promise<void> {
  const { db } = context;
  const facility = await facilityRepository.findFacility(db, facilityId);
  assertFound(facility, "Facility", facilityId);
  const input = { role: "manager", name, email, language: facility.language } as const;
  const manager =
    (await userRepository.findUserByEmail(db, facilityId, [input])) ??
    getOnlyItem(await userRepository.insertUsers(db, facilityId, [input]));
  if (manager.status === "active") {
    throw new DomainError("INVITATION_ALREADY_ACCEPTED", `User id=${manager.id} has status=active`);
  }
  await userRepository.updateUser(db, manager.id, { status: "invited" });
  await invitationService.enqueueInvitation(context, manager.id);
}
