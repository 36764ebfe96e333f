import * as contracts from "@nidelle/contracts";
import { absenceController } from "../controllers/absenceController";
import { accountController } from "../controllers/accountController";
import { announcementController } from "../controllers/announcementController";
import { attendanceController } from "../controllers/attendanceController";
import { certificationController } from "../controllers/certificationController";
import { childController } from "../controllers/childController";
import { developmentController } from "../controllers/developmentController";
import { campaignController, documentController } from "../controllers/documentController";
import { emailController } from "../controllers/emailController";
import { faceController } from "../controllers/faceController";
import { facilityController } from "../controllers/facilityController";
import { homeController } from "../controllers/homeController";
import { importController } from "../controllers/importController";
import { logbookController } from "../controllers/logbookController";
import { mealController } from "../controllers/mealController";
import { mediaController } from "../controllers/mediaController";
import { medicationController } from "../controllers/medicationController";
import { messageController } from "../controllers/messageController";
import { noticeController } from "../controllers/noticeController";
import { notificationController } from "../controllers/notificationController";
import { offlineController } from "../controllers/offlineController";
import { operationController } from "../controllers/operationController";
import { completenessController, paperworkController } from "../controllers/paperworkController";
import { privacyController } from "../controllers/privacyController";
import { reportController } from "../controllers/reportController";
import { rollCallController } from "../controllers/rollCallController";
import { roomController } from "../controllers/roomController";
import { sharedDeviceController } from "../controllers/sharedDeviceController";
import { statementController } from "../controllers/statementController";
import { buildBatchRoutes } from "./batchRoute";
import { buildRoutes, createRouter } from "./mountEndpoint";

const areaRoutes = [
  ...buildRoutes(contracts.absenceEndpoints, absenceController),
  ...buildRoutes(contracts.accountEndpoints, accountController),
  ...buildRoutes(contracts.announcementEndpoints, announcementController),
  ...buildRoutes(contracts.attendanceEndpoints, attendanceController),
  ...buildRoutes(contracts.certificationEndpoints, certificationController),
  ...buildRoutes(contracts.childEndpoints, childController),
  ...buildRoutes(contracts.developmentEndpoints, developmentController),
  ...buildRoutes(contracts.documentEndpoints, documentController),
  ...buildRoutes(contracts.campaignEndpoints, campaignController),
  ...buildRoutes(contracts.emailEndpoints, emailController),
  ...buildRoutes(contracts.faceEndpoints, faceController),
  ...buildRoutes(contracts.facilityEndpoints, facilityController),
  ...buildRoutes(contracts.homeEndpoints, homeController),
  ...buildRoutes(contracts.importEndpoints, importController),
  ...buildRoutes(contracts.logbookEndpoints, logbookController),
  ...buildRoutes(contracts.mealEndpoints, mealController),
  ...buildRoutes(contracts.mediaEndpoints, mediaController),
  ...buildRoutes(contracts.medicationEndpoints, medicationController),
  ...buildRoutes(contracts.messageEndpoints, messageController),
  ...buildRoutes(contracts.noticeEndpoints, noticeController),
  ...buildRoutes(contracts.notificationEndpoints, notificationController),
  ...buildRoutes(contracts.offlineEndpoints, offlineController),
  ...buildRoutes(contracts.operationEndpoints, operationController),
  ...buildRoutes(contracts.paperworkEndpoints, paperworkController),
  ...buildRoutes(contracts.completenessEndpoints, completenessController),
  ...buildRoutes(contracts.privacyEndpoints, privacyController),
  ...buildRoutes(contracts.reportEndpoints, reportController),
  ...buildRoutes(contracts.rollCallEndpoints, rollCallController),
  ...buildRoutes(contracts.roomEndpoints, roomController),
  ...buildRoutes(contracts.sharedDeviceEndpoints, sharedDeviceController),
  ...buildRoutes(contracts.statementEndpoints, statementController),
];

export const routes = [...buildBatchRoutes(areaRoutes), ...areaRoutes];

export const publicRouter = createRouter(routes.filter(({ endpoint }) => endpoint.roles === "public"));
export const authenticatedRouter = createRouter(routes.filter(({ endpoint }) => endpoint.roles !== "public"));
