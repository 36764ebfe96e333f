import type { ReactElement } from "react";
import { useRosterChild } from "../../api/attendance/queries";
import { useToday } from "../../auth/useSession";
import { AbsenceRow } from "../../components/notices/AbsenceRow";
import { ChildNoticeRows } from "../../components/notices/ChildNoticeRows";

/** The child's notices and next absence, those in the outbox included. */
export function AbsenceChildCardRows({ childId }: { childId: string }): ReactElement | null {
  const today = useToday();
  const child = useRosterChild(childId);
  if (!child) {
    return null;
  }
  const nextAbsence = child.absences.find(({ to }) => to > today || (to === today && child.events.length === 0));
  return (
    <>
      <ChildNoticeRows child={child} />
      {nextAbsence && <AbsenceRow absence={nextAbsence} />}
    </>
  );
}
