import {
  addDays,
  checkPickup,
  getLocalDate,
  isStaff,
  ROSTER_LOOKAHEAD_DAY_COUNT,
  type FamilyNotice,
} from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { listUnrestrictedGuardians } from "../../policies/familyPolicy";
import * as absenceRepository from "../../repositories/absences/absenceRepository";
import * as enrollmentRepository from "../../repositories/children/enrollmentRepository";
import * as userRepository from "../../repositories/facility/userRepository";
import type { Family } from "../../repositories/notices/familyRepository";
import { buildRestrictedPickupError } from "../attendance/attendanceRules";
import type { ServiceContext } from "../serviceContext";

/** A guardian's replay for a past day is refused, so that the app shows that staff were never notified. */
function assertDateInRange({ actor, facility, today, replay }: ServiceContext, date: string): void {
  const minDate = replay && isStaff(actor) ? getLocalDate(replay.queuedAt, facility.timezone) : today;
  const maxDate = addDays(today, ROSTER_LOOKAHEAD_DAY_COUNT);
  if (date < minDate || date > maxDate) {
    throw new DomainError("NOTICE_DATE_INVALID", `date=${date} must be between ${minDate} and ${maxDate}`);
  }
}

/** Staff read notices on the roster, so the child must be on it both today and on the notice's day. */
export async function assertNoticeValid(context: ServiceContext, { childId, date, time }: FamilyNotice): Promise<void> {
  const { db, facility, today } = context;
  const { openingTime, closingTime } = facility;
  assertDateInRange(context, date);
  if (time && (time < openingTime || time > closingTime)) {
    throw new DomainError("NOTICE_TIME_INVALID", `time=${time} must be between ${openingTime} and ${closingTime}`);
  }
  for (const enrolledDate of date > today ? [today, date] : [date]) {
    if (!(await enrollmentRepository.findActiveEnrollment(db, childId, enrolledDate))) {
      throw new DomainError(
        "CHILD_NOT_ENROLLED",
        `Child id=${childId} has no active enrollment on date=${enrolledDate}`,
      );
    }
  }
}

/** One code covers a restriction and `canPickUp=false`, because only staff may know of a restriction. */
export async function assertPickupAuthorAllowed(
  { db }: ServiceContext,
  family: Family,
  { authorId }: FamilyNotice,
): Promise<void> {
  const canPickUp = listUnrestrictedGuardians(family).some(
    (guardian) => guardian.id === authorId && guardian.canPickUp,
  );
  if (!canPickUp && !(authorId && isStaff(await userRepository.getUser(db, authorId)))) {
    throw new DomainError(
      "PICKUP_NOTICE_NOT_ALLOWED",
      `User id=${authorId} cannot name a pickup person for this child`,
    );
  }
}

export function assertPersonUnrestricted({ restrictions }: Family, { childId, pickupName }: FamilyNotice): void {
  if (pickupName && checkPickup(pickupName, { listedPeople: [], restrictions }) === "restricted") {
    throw buildRestrictedPickupError(childId, pickupName);
  }
}

/** Returns the last day of what `dispute` contests: someone else's absence, or else their late notice. */
export async function getDisputeEndDate(
  { db, actor }: ServiceContext,
  dispute: FamilyNotice,
  dayNotices: FamilyNotice[],
): Promise<string> {
  const { childId, date } = dispute;
  if (isStaff(actor)) {
    throw new DomainError("FORBIDDEN", `kind=dispute requires role=guardian, not role=${actor.role}`);
  }
  const [absence] = await absenceRepository.listActiveAbsences(db, childId, { from: date, to: date });
  if (absence && absence.authorId !== actor.id) {
    return absence.to;
  }
  if (dayNotices.some(({ kind, authorId }) => kind === "late" && authorId !== actor.id)) {
    return date;
  }
  throw new DomainError(
    "NOTHING_TO_DISPUTE",
    `No other user reported child id=${childId} absent or late on date=${date}`,
  );
}
