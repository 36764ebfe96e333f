import { z } from "zod";
import { WEEKDAYS } from "../common";

export const REQUIRED_ROSTER_FIELDS = ["firstName", "lastName", "birthDate"] as const;

export const CHILD_ROSTER_FIELDS = [
  ...REQUIRED_ROSTER_FIELDS,
  "status",
  "groupName",
  "startDate",
  "endDate",
  "schedule",
  "allergies",
  "severity",
  "action",
  "dietRestrictions",
  // Applies to each parent who has no column of their own.
  "canPickUp",
] as const;
export type ChildRosterField = (typeof CHILD_ROSTER_FIELDS)[number] | (typeof WEEKDAYS)[number];

export const GUARDIAN_KEYS = ["parent1", "parent2", "mother", "father"] as const;
export type GuardianKey = (typeof GUARDIAN_KEYS)[number];

export const GUARDIAN_ROSTER_FIELDS = [
  "name",
  "firstName",
  "lastName",
  "email",
  "phone",
  "relation",
  "canPickUp",
] as const;
export type GuardianRosterField = (typeof GUARDIAN_ROSTER_FIELDS)[number];

export const rosterFieldSchema = z.enum([
  ...CHILD_ROSTER_FIELDS,
  ...WEEKDAYS,
  ...GUARDIAN_KEYS.flatMap((key) => GUARDIAN_ROSTER_FIELDS.map((field) => `${key}.${field}` as const)),
]);
export type RosterField = z.infer<typeof rosterFieldSchema>;

/** A list field can span several columns, such as "Allergie 1" and "Allergie 2". */
export function isListField(field: RosterField | null | undefined): boolean {
  return field === "allergies" || field === "severity" || field === "action" || field === "dietRestrictions";
}
