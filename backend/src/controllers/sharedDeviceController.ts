import type { sharedDeviceEndpoints } from "@nidelle/contracts";
import { getSession } from "../middleware/requestContext";
import * as roomAlertService from "../services/sharedDevices/roomAlertService";
import * as sharedDeviceService from "../services/sharedDevices/sharedDeviceService";
import type { Controllers } from "./controller";

export const sharedDeviceController: Controllers<typeof sharedDeviceEndpoints> = {
  listSharedDevices: (context, { query }) => sharedDeviceService.listDevices(context, query),
  registerSharedDevice: (context, { body }, { request }) =>
    sharedDeviceService.registerDevice(context, getSession(request).id, body),
  revokeSharedDevice: (context, { params }) => sharedDeviceService.revokeDevice(context, params.id),
  verifySharedDevice: (context, { body }) => sharedDeviceService.verifyDevice(context, body.deviceToken),
  listRoomAlerts: (context) => roomAlertService.listAlerts(context),
  dismissRoomAlert: (context, { params }) => roomAlertService.dismissAlert(context, params.id),
};
