import { z } from "zod";
import { createTextSchema, versionSchema } from "../common";
import { createUserSchema, userSchema } from "../facility/users";

export const relationSchema = createTextSchema(60).min(1);

export const guardianshipTermsSchema = z.strictObject({ relation: relationSchema, canPickUp: z.boolean() });

export const createGuardianshipSchema = guardianshipTermsSchema.extend({ childId: z.uuid(), userId: z.uuid() });
export type CreateGuardianshipInput = z.infer<typeof createGuardianshipSchema>;

/** Links the facility's guardian who has this `email`, and invites one if there is none. */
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
