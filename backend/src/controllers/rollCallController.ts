import type { rollCallEndpoints } from "@nidelle/contracts";
import * as rollCallRegisterService from "../services/rollCalls/rollCallRegisterService";
import * as rollCallService from "../services/rollCalls/rollCallService";
import type { Controllers } from "./controller";

export const rollCallController: Controllers<typeof rollCallEndpoints> = {
  getRollCallDay: (context) => rollCallService.getDay(context),
  recordRollCallEvent: (context, { body }) => rollCallService.recordEvent(context, body),
  listRollCalls: (context, { query }) =>
    rollCallRegisterService.listRecords(context, { from: query.date, to: query.date }),
  listDrills: (context, { query }) => rollCallRegisterService.listRecords(context, { ...query, isFacilityWide: true }),
  downloadDrillRegister: async (context, { query }, { response }) => {
    const bytes = await rollCallRegisterService.renderDrillRegister(context, query);
    response.attachment(`drill-register-${query.from}-${query.to}.pdf`).send(bytes);
  },
  listOutingConsents: (context) => rollCallService.listOutingConsents(context),
};
