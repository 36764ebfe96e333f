import {
  type AttendanceEvent,
  type Child,
  type ChildRecord,
  type FamilyNotice,
  type RosterChild,
  type User,
} from "@nidelle/contracts";

const HIDDEN_TERMS = { schedule: {}, expectedArrivalTime: null };

/** Removes pickup restrictions and everything that can identify how to contact another household. */
export function redactChildRecord(record: ChildRecord, guardianId: string): ChildRecord {
  return {
    ...record,
    enrollments: record.enrollments.map((enrollment) => ({
      ...enrollment,
      ...(record.isAttendanceHidden && HIDDEN_TERMS),
    })),
    guardianships: record.guardianships.filter((guardianship) => guardianship.userId === guardianId),
    contacts: record.contacts.map((contact) => ({ ...contact, phone: null })),
    pickupRestrictions: [],
    careInstructions: record.careInstructions.filter((instructions) => instructions.guardianId === guardianId),
  };
}

/** For a restricted guardian. */
export function redactChildAttendance<Item extends Child>(child: Item): Item {
  return { ...child, ...HIDDEN_TERMS, isPresent: false, isAttendanceHidden: true };
}

export function redactNotice(notice: FamilyNotice, guardianId: string): FamilyNotice {
  return notice.authorId === guardianId ? notice : { ...notice, note: "", authorId: null, authorName: null };
}

export function redactRosterChild(child: RosterChild, { id }: User): RosterChild {
  return {
    ...child,
    absences: child.absences.map((absence) =>
      absence.authorId === id ? absence : { ...absence, kind: "other", authorId: null },
    ),
    notices: child.notices.map((notice) => redactNotice(notice, id)),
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
