import type { ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { buildInstant, getLocalTime, MINUTE_MS, type Facility } from "@nidelle/contracts";

// The demo has one schedule for a day, and the rooms are full between these two of its times. When the seed runs at any
// other time, part of today's schedule moves, so that the day is still in progress.
const FULL_ROOM_START_TIME = "10:45";
const FULL_ROOM_END_TIME = "15:30";
/** Before FULL_ROOM_START_TIME, the schedule from this time is compressed to end at the current time. */
const MORNING_START_TIME = "06:40";
const MIN_MORNING_DURATION_MS = 120 * MINUTE_MS;
/** After FULL_ROOM_END_TIME, the schedule from this time is delayed. */
const AFTERNOON_START_TIME = "14:15";
/** Every half hour of a day, from "00:00" to "23:30". */
const HALF_HOUR_TIMES = Array.from({ length: 24 }, (_, hour) => String(hour).padStart(2, "0")).flatMap((hour) => [
  `${hour}:00`,
  `${hour}:30`,
]);

/** Returns the instant of the schedule's `time` on `date`. It differs from the wall-clock time only today. */
export function resolveDemoInstant({ clock, facility, today }: ServiceContext, date: string, time: string): Date {
  const getTimeMs = (localTime: string): number => Date.parse(buildInstant(date, localTime, facility.timezone));
  const timeMs = getTimeMs(time);
  if (date !== today) {
    return new Date(timeMs);
  }
  const currentMs = clock.getCurrentTime().getTime();
  const fullRoomStartMs = getTimeMs(FULL_ROOM_START_TIME);
  if (currentMs < fullRoomStartMs && time <= FULL_ROOM_START_TIME) {
    const morningStartMs = getTimeMs(MORNING_START_TIME);
    const startMs = Math.max(getTimeMs("00:00"), Math.min(morningStartMs, currentMs - MIN_MORNING_DURATION_MS));
    const elapsedFraction = Math.max(0, timeMs - morningStartMs) / (fullRoomStartMs - morningStartMs);
    return new Date(startMs + elapsedFraction * (currentMs - startMs));
  }
  const delayMs = Math.max(0, currentMs - getTimeMs(FULL_ROOM_END_TIME));
  return new Date(time >= AFTERNOON_START_TIME ? timeMs + delayMs : timeMs);
}

/** Returns the wall-clock time of the schedule's `time` today, or the day's last minute if it is delayed further. */
export function resolveDemoTime(context: ServiceContext, time: string): string {
  const { facility, today } = context;
  const instant = resolveDemoInstant(context, today, time);
  const lastMinute = new Date(buildInstant(today, "23:59", facility.timezone));
  return getLocalTime(instant < lastMinute ? instant : lastMinute, facility.timezone);
}

/** Returns the facility's hours, widened by half hours until they contain today's schedule. */
export function resolveOpeningHours(context: ServiceContext): Pick<Facility, "openingTime" | "closingTime"> {
  const openingTime = resolveDemoTime(context, context.facility.openingTime);
  const closingTime = resolveDemoTime(context, context.facility.closingTime);
  return {
    openingTime: HALF_HOUR_TIMES.findLast((time) => time <= openingTime) ?? "00:00",
    closingTime: HALF_HOUR_TIMES.find((time) => time >= closingTime) ?? "23:59",
  };
}
