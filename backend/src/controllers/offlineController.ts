import type { offlineEndpoints } from "@nidelle/contracts";
import * as conflictService from "../services/offline/conflictService";
import type { Controllers } from "./controller";

export const offlineController: Controllers<typeof offlineEndpoints> = {
  listConflicts: (context, { query }) => conflictService.listConflicts(context, query),
  resolveConflict: (context, { params, body }) => conflictService.resolveConflict(context, params.id, body),
};
