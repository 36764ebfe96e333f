import { isStaff } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useSession, useToday } from "../../../auth/useSession";
import type { ChildParams } from "../../../routing/screenParams";
import { AttendanceDay } from "../../attendance/ChildAttendance";
import { ChildDay } from "../../logbook/ChildDay";
import type { PageChild } from "./useChildPage";

interface DayTabProps {
  child: PageChild;
  params: ChildParams;
  /** Undefined stands for today, and follows the facility's midnight. */
  onDateChange(date: string | undefined): void;
}

export function DayTab({ child, params, onDateChange }: DayTabProps): ReactElement {
  const today = useToday();
  const { user } = useSession();
  const date = params.date ?? today;
  const attendance = isStaff(user) && <AttendanceDay childId={child.id} date={date} />;
  // A manager usually opens a past day to correct its attendance.
  const isAttendanceFirst = user.role === "manager" && date < today;

  return (
    <ChildDay
      child={child}
      date={params.date}
      rejectedItemId={params.rejectedItemId}
      onDateChange={onDateChange}
      header={isAttendanceFirst && attendance}
      footer={!isAttendanceFirst && attendance}
    />
  );
}
