import { buildServiceContext, type ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { addDays, getWeekday, listDates, type Child, type Group, type User } from "@nidelle/contracts";
import { resolveDemoInstant } from "./demoTime";

export const HISTORY_DAY_COUNT = 42;

export interface DemoChild extends Child {
  guardian: User;
  /** The manager, in a home facility. */
  educator: User;
}

export interface DemoGroup extends Group {
  educator: User;
}

export interface DemoFacility {
  /** The manager's context at the current time. */
  context: ServiceContext;
  groups: DemoGroup[];
  /** The first child belongs to the guardian and to the educator of the test logins. */
  children: DemoChild[];
}

export function buildFixedTimeContext({ context }: DemoFacility, user: User, instant: Date): ServiceContext {
  const { facility } = context;
  return buildServiceContext({ ...context, clock: { getCurrentTime: () => instant } }, { user, facility });
}

/** Returns the context of `user` at a time of the demo's schedule, or null when that time is in the future. */
export function buildPastContext(demo: DemoFacility, user: User, date: string, time: string): ServiceContext | null {
  const context = buildFixedTimeContext(demo, user, resolveDemoInstant(demo.context, date, time));
  return context.clock.getCurrentTime() > demo.context.clock.getCurrentTime() ? null : context;
}

/** Returns the context of `user` at a wall-clock time of the facility, `elapsedDayCount` days before today. */
export function buildEarlierContext(
  demo: DemoFacility,
  user: User,
  elapsedDayCount: number,
  time: string,
): ServiceContext {
  const date = addDays(demo.context.today, -elapsedDayCount);
  return buildFixedTimeContext(demo, user, resolveDemoInstant(demo.context, date, time));
}

/** Returns the open weekdays of the demo history, today included. */
export function listOpenDates({ context }: DemoFacility): string[] {
  return listDates(addDays(context.today, -HISTORY_DAY_COUNT), context.today).filter((date) =>
    context.facility.openWeekdays.includes(getWeekday(date)),
  );
}
