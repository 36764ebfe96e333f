import { randomUUID } from "node:crypto";
import * as substitutionService from "@nidelle/backend/src/services/facility/substitutionService";
import * as roomService from "@nidelle/backend/src/services/rooms/roomService";
import * as roomSettingsService from "@nidelle/backend/src/services/rooms/roomSettingsService";
import * as staffAttendanceService from "@nidelle/backend/src/services/rooms/staffAttendanceService";
import * as sharedDeviceService from "@nidelle/backend/src/services/sharedDevices/sharedDeviceService";
import { addDays, type GroupLocation, type StaffEventType, type User } from "@nidelle/contracts";
import { buildPastContext, listOpenDates, type DemoFacility } from "./demoFacility";

const SEEDED_DATE_COUNT = 6;
const LOCATIONS_BY_TIME: Record<string, GroupLocation> = {
  "09:45": "yard",
  "11:00": "room",
  "15:15": "yard",
  "16:15": "room",
};

interface DemoEvent {
  user: User;
  type: StaffEventType;
  time: string;
  groupId?: string | null;
}

/** Each educator works in their room. In a centre, the manager helps the youngest group, and covers one break. */
function listDayEvents({ groups, children, context }: DemoFacility): DemoEvent[] {
  const shiftEvents = groups.flatMap(({ id, educator }, index): DemoEvent[] => [
    { user: educator, type: "arrival", time: `06:${45 + index}`, groupId: id },
    { user: educator, type: "departure", time: `17:${10 + index}` },
  ]);
  const [group] = groups;
  const manager = context.actor;
  if (!group || group.educator.id === manager.id) {
    return shiftEvents;
  }
  const { groupId } = children.reduce((youngest, child) => (child.birthDate > youngest.birthDate ? child : youngest));
  return [
    ...shiftEvents,
    { user: manager, type: "arrival", time: "07:20", groupId },
    { user: manager, type: "transfer", time: "12:28", groupId: group.id },
    { user: group.educator, type: "break", time: "12:30" },
    { user: group.educator, type: "transfer", time: "13:00", groupId: group.id },
    { user: manager, type: "transfer", time: "13:02", groupId },
    { user: manager, type: "departure", time: "16:50" },
  ];
}

async function seedStaffDay(demo: DemoFacility, date: string, events: DemoEvent[]): Promise<void> {
  for (const { user, time, ...input } of events) {
    const context = buildPastContext(demo, user, date, time);
    if (context) {
      await staffAttendanceService.recordEvent(context, { ...input, at: context.clock.getCurrentTime().toISOString() });
    }
  }
}

async function seedLocations(demo: DemoFacility, date: string): Promise<void> {
  const group = demo.groups.at(-1);
  for (const [time, location] of Object.entries(LOCATIONS_BY_TIME)) {
    const context = group && buildPastContext(demo, group.educator, date, time);
    if (context) {
      const at = context.clock.getCurrentTime().toISOString();
      await roomService.changeLocation(context, { groupId: group.id, location, at });
    }
  }
}

async function seedSharedDevice({ context, groups }: DemoFacility): Promise<void> {
  const group = groups[1];
  if (group) {
    // The seed has no session for the registration to revoke.
    await sharedDeviceService.registerDevice(context, randomUUID(), { groupId: group.id, name: "Tablette verte" });
  }
}

async function seedSubstitution({ context, groups: [group, otherGroup] }: DemoFacility): Promise<void> {
  if (group && otherGroup) {
    const date = addDays(context.today, 7);
    await substitutionService.createSubstitution(context, {
      userId: group.educator.id,
      groupId: otherGroup.id,
      from: date,
      to: date,
    });
  }
}

export async function seedRooms(demo: DemoFacility): Promise<void> {
  const dates = listOpenDates(demo).slice(-SEEDED_DATE_COUNT);
  const events = listDayEvents(demo);
  const forgottenEvent = events.find(({ user, type }) => user === demo.groups[1]?.educator && type === "departure");
  for (const date of dates) {
    const recordedEvents = events.filter((event) => event !== forgottenEvent || date !== dates.at(-2));
    await seedStaffDay(demo, date, recordedEvents);
    await seedLocations(demo, date);
  }
  await seedSharedDevice(demo);
  await seedSubstitution(demo);
  await roomSettingsService.updateSettings(demo.context, { isChildLookupEnabled: demo.groups.length > 1 });
}
