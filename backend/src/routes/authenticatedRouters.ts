import type { Router } from "express";
import { absenceRouter } from "./absenceRoutes";
import { accountRouter } from "./accountRoutes";
import { attendanceRouter } from "./attendanceRoutes";
import { certificationRouter } from "./certificationRoutes";
import { childRouter } from "./childRoutes";
import { developmentRouter } from "./developmentRoutes";
import { documentRouter } from "./documentRoutes";
import { emailRouter } from "./emailRoutes";
import { facilityRouter } from "./facilityRoutes";
import { homeRouter } from "./homeRoutes";
import { importRouter } from "./importRoutes";
import { logbookRouter } from "./logbookRoutes";
import { mealRouter } from "./mealRoutes";
import { mediaRouter } from "./mediaRoutes";
import { medicationRouter } from "./medicationRoutes";
import { messageRouter } from "./messageRoutes";
import { notificationRouter } from "./notificationRoutes";
import { paperworkRouter } from "./paperworkRoutes";
import { privacyRouter } from "./privacyRoutes";
import { reportRouter } from "./reportRoutes";

/** Mounted at the root, after authentication. */
export const authenticatedRouters: Router[] = [
  absenceRouter,
  accountRouter,
  attendanceRouter,
  certificationRouter,
  childRouter,
  developmentRouter,
  documentRouter,
  emailRouter,
  facilityRouter,
  homeRouter,
  importRouter,
  logbookRouter,
  mealRouter,
  mediaRouter,
  medicationRouter,
  messageRouter,
  notificationRouter,
  paperworkRouter,
  privacyRouter,
  reportRouter,
];
