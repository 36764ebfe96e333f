import type { noticeEndpoints } from "@nidelle/contracts";
import * as familyContactService from "../services/notices/familyContactService";
import * as familyNoticeService from "../services/notices/familyNoticeService";
import type { Controllers } from "./controller";

export const noticeController: Controllers<typeof noticeEndpoints> = {
  listFamilyNotices: (context, { query }) => familyNoticeService.listNotices(context, query),
  createFamilyNotice: (context, { body }) => familyNoticeService.createNotice(context, body),
  withdrawFamilyNotice: (context, { params }) => familyNoticeService.withdrawNotice(context, params.id),
  decidePickupNotice: (context, { params, body }) => familyNoticeService.decidePickup(context, params.id, body),
  getFamilyContact: (context, { query }) => familyContactService.getFamilyContact(context, query),
  markSubjectSeen: (context, { body }) => familyContactService.markSubjectSeen(context, body),
  createFamilyCall: (context, { body }) => familyContactService.createCall(context, body),
  deleteFamilyCall: (context, { params }) => familyContactService.deleteCall(context, params.id),
};
