import type { AttendanceEvent, ChildRecord, RosterChild } from "@nidelle/contracts";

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

export function redactRosterChild(child: RosterChild): RosterChild {
  return {
    ...child,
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
