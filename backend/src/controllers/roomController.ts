import type { roomEndpoints } from "@nidelle/contracts";
import * as childLookupService from "../services/rooms/childLookupService";
import * as ratioHistoryService from "../services/rooms/ratioHistoryService";
import * as roomService from "../services/rooms/roomService";
import * as roomSettingsService from "../services/rooms/roomSettingsService";
import * as staffAttendanceService from "../services/rooms/staffAttendanceService";
import * as visitorRosterService from "../services/rooms/visitorRosterService";
import type { Controllers } from "./controller";

export const roomController: Controllers<typeof roomEndpoints> = {
  getRoomOverview: (context) => roomService.getOverview(context),
  changeLocation: (context, { body }) => roomService.changeLocation(context, body),
  getRoomSettings: (context) => roomSettingsService.getSettings(context),
  updateRoomSettings: (context, { body }) => roomSettingsService.updateSettings(context, body),
  recordStaffEvent: (context, { body }) => staffAttendanceService.recordEvent(context, body),
  cancelStaffEvent: (context, { params, body }) =>
    staffAttendanceService.cancelEvent(context, params.id, body.correctionReason),
  listStaffDays: (context, { query }) => staffAttendanceService.listStaffDays(context, query),
  getRatioHistory: (context, { query }) => ratioHistoryService.getHistory(context, query.date),
  searchChildren: (context, { query }) => childLookupService.searchChildren(context, query.search),
  getVisitorRoster: (context) => visitorRosterService.getVisitorRoster(context),
  updateWalking: (context, { params, body }) => roomService.updateWalking(context, params.id, body.isWalking),
};
