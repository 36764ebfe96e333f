import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { useAttendanceMarks } from "../../../components/attendance/useAttendanceMarks";
import type { TileMark } from "../../../components/children/tileMark";
import { useMealMarks } from "../../../components/meals/useMealMarks";
import { useMedicationMarks } from "../../../components/medications/useMedicationMarks";
import { useNoticeMarks } from "../../../components/notices/useNoticeMarks";
import { useRoomMarks } from "../../../components/rooms/useRoomMarks";
import { useStructuralSharing } from "../../../utils/useStructuralSharing";

/** Marks with tone=danger, then the other safety marks, then the remaining marks. */
function getPriority({ isSafety, tone }: TileMark): number {
  if (!isSafety) {
    return 2;
  }
  return tone === "danger" ? 0 : 1;
}

/**
 * Every area's marks by child id. Marks of equal priority are in the order of this list. An unchanged array retains
 * its object identity, so that its memoized tile does not re-render.
 */
export function useTileMarks(entries: RosterEntry[]): Record<string, TileMark[]> {
  const childIds = entries.map(({ id }) => id);
  const marks = [
    ...useMealMarks(childIds),
    ...useAttendanceMarks(entries),
    ...useNoticeMarks(entries),
    ...useMedicationMarks(childIds),
    ...useRoomMarks(),
  ].sort((first, second) => getPriority(first) - getPriority(second));
  return useStructuralSharing(
    Object.fromEntries(childIds.map((childId) => [childId, marks.filter((mark) => mark.childId === childId)])),
  );
}
