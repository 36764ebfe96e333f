import { z } from "zod";
import { containsAllWords, createTextSchema, normalizeText, versionSchema } from "../common";
import { createUserSchema, userSchema, type User } from "../facility/users";

export const relationSchema = createTextSchema(60).min(1);

export const guardianshipTermsSchema = z.strictObject({ relation: relationSchema, canPickUp: z.boolean() });

export const createGuardianshipSchema = guardianshipTermsSchema.extend({ childId: z.uuid(), userId: z.uuid() });
export type CreateGuardianshipInput = z.infer<typeof createGuardianshipSchema>;

/** Links the facility's guardian who has this `email` and this `name`, and invites one if the address is unused. */
export const inviteGuardianSchema = createUserSchema
  .pick({ name: true, email: true, phone: true, language: true })
  .extend({ childId: z.uuid(), ...guardianshipTermsSchema.shape });
export type InviteGuardianInput = z.infer<typeof inviteGuardianSchema>;

export const updateGuardianshipSchema = guardianshipTermsSchema.extend({ version: versionSchema }).partial();
export type UpdateGuardianshipInput = z.infer<typeof updateGuardianshipSchema>;

export const guardianshipSchema = z.object({
  ...createGuardianshipSchema.shape,
  ...userSchema.pick({ name: true, email: true, phone: true, status: true }).shape,
  id: z.uuid(),
  version: versionSchema,
});
export type Guardianship = z.infer<typeof guardianshipSchema>;

type NamedAddress = Pick<User, "name" | "email">;

/**
 * True when two entries with one email address name different people. One name can omit words of the other. A guardian
 * who was imported without a name has the address as `name`, which conflicts with no name.
 */
export function hasNameConflict(first: NamedAddress, second: NamedAddress): boolean {
  if (first.name === first.email || second.name === second.email) {
    return false;
  }
  const firstKey = normalizeText(first.name) || first.name;
  const secondKey = normalizeText(second.name) || second.name;
  return !containsAllWords(firstKey, secondKey) && !containsAllWords(secondKey, firstKey);
}
