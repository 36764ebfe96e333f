import { z } from "zod";

const id = z.uuid();
const date = z.iso.date();

/**
 * The screen that a notification or a document links to: a route name of the app, and its params.
 * Targets are stored as JSON, so renaming a screen or a param requires a migration, or a line in the app's
 * resolveStoredRoute.
 */
export const notificationTargetSchema = z.discriminatedUnion("screen", [
  z.object({ screen: z.literal("AbsenceDetail"), params: z.object({ absenceId: id }) }),
  z.object({ screen: z.literal("AbsenceForm"), params: z.object({ childId: id }) }),
  z.object({ screen: z.literal("AccidentReport"), params: z.object({ reportId: id }) }),
  z.object({ screen: z.literal("Agreement"), params: z.object({ agreementId: id }) }),
  z.object({ screen: z.literal("Announcement"), params: z.object({ announcementId: id }) }),
  z.object({ screen: z.literal("AttendanceSheetList"), params: z.object({ from: date, to: date }) }),
  z.object({ screen: z.literal("AuditLog"), params: z.object({ actorId: id }) }),
  z.object({ screen: z.literal("AuthorizationRecord"), params: z.object({ authorizationId: id }) }),
  z.object({ screen: z.literal("Billing") }),
  z.object({ screen: z.literal("CertificationList") }),
  z.object({ screen: z.literal("CertificationRecord"), params: z.object({ certificationId: id }) }),
  z.object({ screen: z.literal("ChildArchive"), params: z.object({ childId: id }) }),
  z.object({ screen: z.literal("ChildAttendance"), params: z.object({ childId: id, date }) }),
  z.object({ screen: z.literal("ChildLogbook"), params: z.object({ childId: id, date }) }),
  z.object({ screen: z.literal("ChildRecord"), params: z.object({ childId: id }) }),
  z.object({ screen: z.literal("ConflictList") }),
  z.object({ screen: z.literal("Contribution"), params: z.object({ applicationId: id }) }),
  z.object({ screen: z.literal("Conversation"), params: z.object({ conversationId: id }) }),
  z.object({ screen: z.literal("DocumentList") }),
  z.object({ screen: z.literal("DocumentRecord"), params: z.object({ documentId: id }) }),
  z.object({ screen: z.literal("FamilyNotices"), params: z.object({ childId: id }) }),
  z.object({ screen: z.literal("Gallery"), params: z.object({ childId: id }) }),
  z.object({ screen: z.literal("GalleryItemForm"), params: z.object({ mediaId: id }) }),
  z.object({ screen: z.literal("Illness"), params: z.object({ childId: id }) }),
  z.object({ screen: z.literal("Inbox") }),
  z.object({ screen: z.literal("Logbook") }),
  z.object({ screen: z.literal("MealService"), params: z.object({ mealId: id }).optional() }),
  z.object({ screen: z.literal("MedicationRecord"), params: z.object({ medicationId: id }) }),
  z.object({ screen: z.literal("MissingChildList") }),
  z.object({ screen: z.literal("OverrideRequest"), params: z.object({ requestId: id }) }),
  z.object({ screen: z.literal("Portrait"), params: z.object({ portraitId: id }) }),
  z.object({ screen: z.literal("Registration"), params: z.object({ registrationId: id }) }),
  z.object({ screen: z.literal("ReminderList") }),
  z.object({ screen: z.literal("Room"), params: z.object({ groupId: id.optional() }) }),
  z.object({ screen: z.literal("SafetyCard"), params: z.object({ childId: id }) }),
]);
export type NotificationTarget = z.infer<typeof notificationTargetSchema>;
