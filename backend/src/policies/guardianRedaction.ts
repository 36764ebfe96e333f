import {
  checkPickup,
  type AttendanceEvent,
  type ChildRecord,
  type FamilyNotice,
  type RosterChild,
  type User,
} from "@nidelle/contracts";

/** Removes pickup restrictions and everything that can identify how to contact another household. */
export function redactChildRecord(record: ChildRecord, guardianId: string): ChildRecord {
  return {
    ...record,
    guardianships: record.guardianships.filter((guardianship) => guardianship.userId === guardianId),
    contacts: record.contacts.map((contact) => ({ ...contact, phone: null })),
    pickupRestrictions: [],
    careInstructions: record.careInstructions.filter((instructions) => instructions.guardianId === guardianId),
  };
}

/** A restricted guardian does not learn at what time another household comes to the facility. */
export function redactNotice(notice: FamilyNotice, guardian: { id: string; isRestricted: boolean }): FamilyNotice {
  if (notice.authorId === guardian.id) {
    return notice;
  }
  return { ...notice, note: "", authorId: null, authorName: null, time: guardian.isRestricted ? null : notice.time };
}

export function redactRosterChild(child: RosterChild, { id, name }: User): RosterChild {
  const isRestricted = checkPickup(name, child.pickupRules) === "restricted";
  return {
    ...child,
    absences: child.absences.map((absence) =>
      absence.authorId === id ? absence : { ...absence, kind: "other", authorId: null },
    ),
    notices: child.notices.map((notice) => redactNotice(notice, { id, isRestricted })),
    pickupRules: { listedPeople: [], restrictions: [] },
    emergencyContacts: [],
    unconfirmedArrivalId: null,
    overrideRequest: null,
  };
}

/** Reasons are staff notes, and can mention a custody matter. */
export function redactAttendanceEvent(event: AttendanceEvent): AttendanceEvent {
  return { ...event, overrideReason: null, correctionReason: null, supersededReason: null };
}
