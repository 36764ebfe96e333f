import * as attendanceService from "@nidelle/backend/src/services/attendance/attendanceService";
import { getWeekday } from "@nidelle/contracts";
import { buildPastContext, listOpenDates, type DemoChild, type DemoFacility } from "./demoFacility";

const ABSENCE_INTERVAL_DAYS = 13;

export function isDemoAbsence(dateIndex: number, childIndex: number): boolean {
  return (dateIndex + childIndex * 5) % ABSENCE_INTERVAL_DAYS === 0;
}

/** An offline tablet recorded a second departure, too long after the first one to be its duplicate. */
async function seedConflict(demo: DemoFacility): Promise<void> {
  const date = listOpenDates(demo).at(-2);
  const child = demo.children.at(-1);
  const context = date && child && buildPastContext(demo, child.educator, date, "18:05");
  if (context) {
    const queuedAt = context.clock.getCurrentTime();
    await attendanceService.recordEvent(
      { ...context, replay: { queuedAt, accessDates: [] } },
      { childId: child.id, type: "departure", at: queuedAt.toISOString(), pickupName: child.guardian.name },
    );
  }
}

async function recordEvent(
  demo: DemoFacility,
  child: DemoChild,
  type: "arrival" | "departure",
  date: string,
  time: string,
): Promise<void> {
  const context = buildPastContext(demo, child.educator, date, time);
  if (context) {
    const at = context.clock.getCurrentTime().toISOString();
    await attendanceService.recordEvent(context, { childId: child.id, type, at, pickupName: child.guardian.name });
  }
}

export async function seedAttendance(demo: DemoFacility): Promise<void> {
  for (const [dateIndex, date] of listOpenDates(demo).entries()) {
    for (const [childIndex, child] of demo.children.entries()) {
      const dayLength = child.schedule[getWeekday(date)];
      if (dayLength && !isDemoAbsence(dateIndex, childIndex)) {
        const minutes = String((dateIndex * 7 + childIndex * 11) % 60).padStart(2, "0");
        await recordEvent(demo, child, "arrival", date, `${childIndex % 2 === 0 ? "07" : "08"}:${minutes}`);
        await recordEvent(demo, child, "departure", date, `${dayLength === "half" ? "11" : "16"}:${minutes}`);
      }
    }
  }
  await seedConflict(demo);
}
