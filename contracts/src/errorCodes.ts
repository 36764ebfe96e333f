import { z } from "zod";
import { ABSENCE_ERROR_CODES } from "./absences";
import { ACCOUNT_ERROR_CODES } from "./accounts";
import { ANNOUNCEMENT_ERROR_CODES } from "./announcements";
import { ATTENDANCE_ERROR_CODES } from "./attendance";
import { CERTIFICATION_ERROR_CODES } from "./certifications";
import { CHILD_ERROR_CODES } from "./children";
import { COMMON_ERROR_CODES } from "./common";
import { DEVELOPMENT_ERROR_CODES } from "./development";
import { DOCUMENT_ERROR_CODES } from "./documents";
import { EMAIL_ERROR_CODES } from "./emails";
import { FACILITY_ERROR_CODES } from "./facility";
import { IMPORT_ERROR_CODES } from "./imports";
import { LOGBOOK_ERROR_CODES } from "./logbook";
import { MEAL_ERROR_CODES } from "./meals";
import { MEDIA_ERROR_CODES } from "./media";
import { MEDICATION_ERROR_CODES } from "./medications";
import { MESSAGE_ERROR_CODES } from "./messages";
import { NOTICE_ERROR_CODES } from "./notices";
import { OFFLINE_ERROR_CODES } from "./offline";
import { PAPERWORK_ERROR_CODES } from "./paperwork";
import { PRIVACY_ERROR_CODES } from "./privacy";
import { REPORT_ERROR_CODES } from "./reports";
import { ROOM_ERROR_CODES } from "./rooms";
import { SHARED_DEVICE_ERROR_CODES } from "./sharedDevices";
import { STATEMENT_ERROR_CODES } from "./statements";

/** Every code that the API can return. The app has a translation for each. */
export const ERROR_CODES = [
  ...ABSENCE_ERROR_CODES,
  ...ACCOUNT_ERROR_CODES,
  ...ANNOUNCEMENT_ERROR_CODES,
  ...ATTENDANCE_ERROR_CODES,
  ...CERTIFICATION_ERROR_CODES,
  ...CHILD_ERROR_CODES,
  ...COMMON_ERROR_CODES,
  ...DEVELOPMENT_ERROR_CODES,
  ...DOCUMENT_ERROR_CODES,
  ...EMAIL_ERROR_CODES,
  ...FACILITY_ERROR_CODES,
  ...IMPORT_ERROR_CODES,
  ...LOGBOOK_ERROR_CODES,
  ...MEAL_ERROR_CODES,
  ...MEDIA_ERROR_CODES,
  ...MEDICATION_ERROR_CODES,
  ...MESSAGE_ERROR_CODES,
  ...NOTICE_ERROR_CODES,
  ...OFFLINE_ERROR_CODES,
  ...PAPERWORK_ERROR_CODES,
  ...PRIVACY_ERROR_CODES,
  ...REPORT_ERROR_CODES,
  ...STATEMENT_ERROR_CODES,
  ...ROOM_ERROR_CODES,
  ...SHARED_DEVICE_ERROR_CODES,
];
export type ErrorCode = (typeof ERROR_CODES)[number];

export const errorBodySchema = z.object({
  code: z.enum(ERROR_CODES),
  /** Technical English for developers and logs; never displayed. */
  message: z.string(),
  /** Interpolation values for the translation of `code`. */
  details: z.record(z.string(), z.unknown()).optional(),
});
export type ErrorBody = z.infer<typeof errorBodySchema>;
