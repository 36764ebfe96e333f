import { z } from "zod";
import { attendanceEventSummarySchema } from "../attendance/events";
import { rosterSchema } from "../attendance/roster";
import { dateSchema, instantSchema, nameSchema } from "../common";
import { safetyProfileSchema } from "../meals/allergies";
import { GROUP_LOCATIONS } from "./locations";
import { ratioChildSchema, ratioCountsSchema } from "./ratio";
import { roomSettingsSchema } from "./ratioRules";
import { staffEventSchema } from "./staffEvents";

export const MIN_LOOKUP_SEARCH_LENGTH = 2;

const roomSchema = ratioCountsSchema.extend({
  groupId: z.uuid(),
  name: z.string(),
  location: z.enum(GROUP_LOCATIONS),
  /** The children in the room to whom the caller has no access. */
  otherChildren: z.array(ratioChildSchema),
});

/** Today's rooms, in one page, with the data from which a device recomputes them offline. */
export const roomOverviewSchema = z.object({
  items: z.array(roomSchema),
  nextCursor: z.null(),
  date: dateSchema,
  facility: ratioCountsSchema,
  settings: roomSettingsSchema,
  staffEvents: z.array(staffEventSchema),
  /** The facility has a staff event in the last 7 days. */
  hasRecentStaffEvents: z.boolean(),
  /** The last 31 days' forgotten departures, oldest first. Empty for an educator. */
  missingDepartures: z.array(staffEventSchema.pick({ userId: true, userName: true, date: true })),
});
export type RoomOverview = z.infer<typeof roomOverviewSchema>;

export const ratioHistoryQuerySchema = z.object({ date: dateSchema.optional() });

/** The counts of the quarter hour's worst moment: most adults missing, then most children, then fewest adults. */
const ratioQuarterSchema = ratioCountsSchema.extend({ startAt: instantSchema });
export type RatioQuarter = z.infer<typeof ratioQuarterSchema>;

export const ratioHistorySchema = z.object({
  date: dateSchema,
  /** Both lists are empty for a day with no staff event. */
  facility: z.array(ratioQuarterSchema),
  rooms: z.array(z.object({ groupId: z.uuid(), name: z.string(), quarters: z.array(ratioQuarterSchema) })),
});
export type RatioHistory = z.infer<typeof ratioHistorySchema>;

export const childLookupQuerySchema = z.object({ search: nameSchema.min(MIN_LOOKUP_SEARCH_LENGTH) });

export const childLookupResultSchema = ratioChildSchema.extend({
  id: z.uuid(),
  firstName: z.string(),
  lastName: z.string(),
  groupId: z.uuid(),
  /** Today's events, with no `pickupName`. */
  events: z.array(attendanceEventSummarySchema),
  faceDataUri: z.string().nullable(),
});
export type ChildLookupResult = z.infer<typeof childLookupResultSchema>;

/** What a room's device stores about every child, so that it can check any of them in offline. Empty elsewhere. */
export const visitorRosterSchema = rosterSchema
  .pick({ date: true, children: true })
  .extend({ safetyProfiles: z.array(safetyProfileSchema) });
export type VisitorRoster = z.infer<typeof visitorRosterSchema>;

export const updateWalkingSchema = z.strictObject({ isWalking: z.boolean() });
