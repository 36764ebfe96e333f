import { updateFacilitySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as facilityService from "../../services/facility/facilityService";

export async function updateFacility(request: Request, response: Response): Promise<void> {
  const input = updateFacilitySchema.parse(request.body);
  const facility = await runWriteTransaction(request, (context) => facilityService.updateFacility(context, input));
  response.json(facility);
}
