import { idParamsSchema, pageQuerySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext } from "../../middleware/requestContext";
import * as safetyProfileService from "../../services/meals/safetyProfileService";

export async function listSafetyProfiles(request: Request, response: Response): Promise<void> {
  const query = pageQuerySchema.parse(request.query);
  response.json(await safetyProfileService.listSafetyProfiles(getServiceContext(request), query));
}

export async function getSafetyProfile(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await safetyProfileService.getSafetyProfile(getServiceContext(request), id));
}
