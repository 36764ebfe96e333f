import { addDays, countMinutes, isSectionForGroup } from "@nidelle/contracts";
import { useChildren } from "../../../api/children";
import { useToday } from "../../../auth/useSession";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { isOpenRange, type SectionState } from "../sectionState";

/** An older child with no item may not need the section at all, as in a group of mixed ages. */
const MAX_INFANT_AGE_DAYS = 2 * 365;

/** Returns a predicate: the section's interval has elapsed since its last item, or else since an infant's arrival. */
export function useDueRule(currentTime: Date): (entry: RosterEntry, state: SectionState) => boolean {
  const minBirthDate = addDays(useToday(), -MAX_INFANT_AGE_DAYS);
  const infants = useChildren().data?.filter(({ birthDate }) => birthDate > minBirthDate) ?? [];

  return (entry, { section, items }) => {
    const lastItem = items.at(-1);
    const isTracked = entry.status === "present" && isSectionForGroup(section, entry.groupId) && !isOpenRange(lastItem);
    if (!isTracked || section.intervalMinutes === null) {
      return false;
    }
    const arrivalAt = infants.some(({ id }) => id === entry.id) ? entry.attendance.visits.at(-1)?.arrivalAt : undefined;
    const startAt = lastItem?.endAt ?? lastItem?.at ?? arrivalAt;
    return startAt !== undefined && countMinutes(startAt, currentTime.toISOString()) >= section.intervalMinutes;
  };
}
