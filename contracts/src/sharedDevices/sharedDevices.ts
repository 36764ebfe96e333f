import { z } from "zod";
import { deviceTokenSchema, sessionSchema } from "../accounts/auth";
import { dateSchema, nameSchema } from "../common";
import { appNotificationSchema } from "../notifications/notifications";

export const registerSharedDeviceSchema = z.strictObject({ groupId: z.uuid(), name: nameSchema });
export type RegisterSharedDeviceInput = z.infer<typeof registerSharedDeviceSchema>;

export const verifySharedDeviceSchema = z.strictObject({ deviceToken: deviceTokenSchema });

/** A device that the staff of one room use in turn. */
export const sharedDeviceSchema = z.object({
  id: z.uuid(),
  name: z.string(),
  groupId: z.uuid(),
  groupName: z.string(),
  createdAt: z.iso.datetime(),
  /** The staff members who have an active session on the device. */
  members: z.array(z.object({ id: z.uuid(), name: z.string() })),
});
export type SharedDevice = z.infer<typeof sharedDeviceSchema>;

export const sharedDeviceRegistrationSchema = z.object({
  device: sharedDeviceSchema,
  /** Identifies the device at login. It gives access to no record. */
  deviceToken: z.string(),
  /** Replaces the manager's session. */
  session: sessionSchema,
});
export type SharedDeviceRegistration = z.infer<typeof sharedDeviceRegistrationSchema>;

/** A notification about one of a room's children. It is addressed to the room's shared devices, and to no user. */
export const roomAlertSchema = appNotificationSchema
  .pick({ id: true, title: true, body: true, target: true, createdAt: true })
  .extend({ date: dateSchema });
export type RoomAlert = z.infer<typeof roomAlertSchema>;
