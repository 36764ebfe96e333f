import { z } from "zod";
import { absenceHomeSectionSchema } from "../absences/home";
import { openVisitSchema, rosterSchema } from "../attendance/roster";
import { certificationHomeSectionSchema } from "../certifications/certifications";
import { childSchema } from "../children/children";
import { documentHomeSectionSchema } from "../documents/home";
import { logbookHomeSectionSchema } from "../logbook/home";
import { mealHomeSectionSchema } from "../meals/home";
import { mediaHomeSectionSchema } from "../media/home";
import { medicationHomeSectionSchema } from "../medications/home";
import { messageHomeSectionSchema } from "../messages/home";
import { notificationHomeSectionSchema } from "../notifications/home";
import { conflictHomeSectionSchema } from "../offline/conflicts";
import { paperworkHomeSectionSchema } from "../paperwork/home";

/** Everything that Home shows, limited to the caller's role and scope. */
export const homeSchema = z.object({
  roster: rosterSchema,
  /** A guardian's children, including those who are not enrolled today. Empty for staff. */
  ownChildren: z.array(childSchema),
  openVisits: z.array(openVisitSchema),
  notifications: notificationHomeSectionSchema,
  meals: mealHomeSectionSchema,
  offline: conflictHomeSectionSchema,
  logbook: logbookHomeSectionSchema,
  media: mediaHomeSectionSchema,
  absences: absenceHomeSectionSchema,
  messages: messageHomeSectionSchema,
  documents: documentHomeSectionSchema,
  medications: medicationHomeSectionSchema,
  paperwork: paperworkHomeSectionSchema,
  certifications: certificationHomeSectionSchema,
});
export type Home = z.infer<typeof homeSchema>;
