import { getFullName } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useRejectedLogbookItem } from "../../../api/logbook/outbox";
import { useToday } from "../../../auth/useSession";
import { DayStepper } from "../../../components/filters/DayStepper";
import type { ChildParams } from "../../../routing/screenParams";
import { AttendanceDay } from "../../attendance/ChildAttendance";
import { ChildDayContent } from "../../logbook/ChildDayPanel";
import { ChildItemSheet, type ItemDraft } from "../../logbook/entry/ItemSheet";
import type { PageChild } from "./useChildPage";

interface DayTabProps {
  child: PageChild;
  params: ChildParams;
  /** Undefined stands for today, and follows the facility's midnight. */
  onDateChange(date: string | undefined): void;
}

export function DayTab({ child, params, onDateChange }: DayTabProps): ReactElement {
  const today = useToday();
  const rejectedItem = useRejectedLogbookItem(params.rejectedItemId);
  const [draft, setDraft] = useState<ItemDraft | null>(
    rejectedItem ? { item: rejectedItem, isNew: true, childName: getFullName(child) } : null,
  );
  const date = params.date ?? today;

  function selectDate(nextDate: string): void {
    onDateChange(nextDate === today ? undefined : nextDate);
  }

  return (
    <>
      <DayStepper date={date} maxDate={today} onChange={selectDate} />
      <AttendanceDay childId={child.id} date={date} />
      {!child.details?.isErased && (
        <ChildDayContent child={child} date={date} onDateChange={selectDate} onOpenDraft={setDraft} />
      )}
      {draft && <ChildItemSheet {...draft} onClose={() => setDraft(null)} />}
    </>
  );
}
