import * as attendanceService from "@nidelle/backend/src/services/attendance/attendanceService";
import * as overrideRequestService from "@nidelle/backend/src/services/attendance/overrideRequestService";
import { buildInstant, DAY_MS, getWeekday } from "@nidelle/contracts";
import sql from "sql-template-tag";
import { buildPastContext, listOpenDates, type DemoChild, type DemoFacility } from "./demoFacility";

const ABSENCE_INTERVAL_DAYS = 13;
const UNREPORTED_ABSENCE_INTERVAL = 3;
const FULL_ATTENDANCE_DAY_COUNT = 5;
/** At least one of these open dates is in the previous month, whose statement then has a late fee. */
const LATE_PICKUP_DATE_INDEXES = [5, 16];
const RECENT_DATE_COUNT = 2;

interface DemoEvent {
  child: DemoChild;
  type: "arrival" | "departure";
  date: string;
  time: string;
}

/** The first group has no absence in the last days, except today for its last child, whose family has said nothing. */
export function getDemoAbsence(demo: DemoFacility, date: string, child: DemoChild): "reported" | "unreported" | null {
  const { children, groups, context } = demo;
  const elapsedDayCount = (Date.parse(context.today) - Date.parse(date)) / DAY_MS;
  if (child.groupId === groups[0]?.id && elapsedDayCount < FULL_ATTENDANCE_DAY_COUNT) {
    const isLastChild = child === children.findLast(({ groupId }) => groupId === child.groupId);
    return isLastChild && elapsedDayCount === 0 ? "unreported" : null;
  }
  const childIndex = children.indexOf(child);
  if ((elapsedDayCount + childIndex * 5 + 7) % ABSENCE_INTERVAL_DAYS !== 0) {
    return null;
  }
  return (elapsedDayCount + childIndex) % UNREPORTED_ABSENCE_INTERVAL === 1 ? "unreported" : "reported";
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

/** An educator awaits the manager's answer about an unlisted person. A home provider has nobody to ask. */
async function seedOverrideRequest({ context }: DemoFacility, todayEvents: DemoEvent[]): Promise<void> {
  const child = todayEvents.at(-1)?.child;
  if (child?.educator.role === "educator") {
    const input = { childId: child.id, pickupName: `Bruno ${child.lastName}` };
    await overrideRequestService.createRequest({ ...context, actor: child.educator }, input);
  }
}

function listEvents(demo: DemoFacility, date: string, dateIndex: number): DemoEvent[] {
  return demo.children.flatMap((child, childIndex): DemoEvent[] => {
    const dayLength = child.schedule[getWeekday(date)];
    if (!dayLength || getDemoAbsence(demo, date, child)) {
      return [];
    }
    const minutes = String((dateIndex * 7 + childIndex * 11) % 60).padStart(2, "0");
    const isLate = childIndex === 1 && LATE_PICKUP_DATE_INDEXES.includes(dateIndex);
    return [
      { child, date, type: "arrival", time: `${childIndex % 2 === 0 ? "07" : "08"}:${minutes}` },
      { child, date, type: "departure", time: isLate ? "18:20" : `${dayLength === "half" ? "11" : "16"}:${minutes}` },
    ];
  });
}

async function recordEvent(demo: DemoFacility, { child, type, date, time }: DemoEvent): Promise<void> {
  const context = buildPastContext(demo, child.educator, date, time);
  if (context) {
    const at = context.clock.getCurrentTime().toISOString();
    await attendanceService.recordEvent(context, { childId: child.id, type, at, pickupName: child.guardian.name });
  }
}

/** One statement replaces thousands of service calls. It is valid only for closed visits, which have no derived row. */
async function insertClosedVisits({ context: { db, facility } }: DemoFacility, events: DemoEvent[]): Promise<void> {
  const rows = events.map(({ child, type, date, time }) => ({
    child_id: child.id,
    type,
    date,
    at: buildInstant(date, time, facility.timezone),
    group_id: type === "arrival" ? child.groupId : null,
    pickup_name: type === "departure" ? child.guardian.name : null,
    by_user_id: child.educator.id,
  }));
  await db.executeStatement(sql`
    INSERT INTO attendance_events
      (id, facility_id, child_id, type, date, at, received_at, group_id, pickup_name, by_user_id)
    SELECT gen_random_uuid(), ${facility.id}, child_id, type, date, at, at, group_id, pickup_name, by_user_id
    FROM json_populate_recordset(NULL::attendance_events, ${JSON.stringify(rows)})`);
}

export async function seedAttendance(demo: DemoFacility): Promise<void> {
  const eventsByDate = listOpenDates(demo).map((date, dateIndex) => listEvents(demo, date, dateIndex));
  await insertClosedVisits(demo, eventsByDate.slice(0, -RECENT_DATE_COUNT).flat());
  for (const event of eventsByDate.slice(-RECENT_DATE_COUNT).flat()) {
    await recordEvent(demo, event);
  }
  await seedConflict(demo);
  await seedOverrideRequest(demo, eventsByDate.at(-1) ?? []);
}
