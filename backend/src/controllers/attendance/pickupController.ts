import {
  closeOverrideRequestSchema,
  createOverrideRequestSchema,
  idParamsSchema,
  reportPickupAttemptSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as overrideRequestService from "../../services/attendance/overrideRequestService";
import * as pickupAttemptService from "../../services/attendance/pickupAttemptService";

export async function getOverrideRequest(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await overrideRequestService.getRequest(getServiceContext(request), id));
}

export async function createOverrideRequest(request: Request, response: Response): Promise<void> {
  const input = createOverrideRequestSchema.parse(request.body);
  const overrideRequest = await pickupAttemptService.runWithAttemptReport(getServiceContext(request), input, () =>
    runWriteTransaction(request, (context) => overrideRequestService.createRequest(context, input)),
  );
  response.status(201).json(overrideRequest);
}

export async function closeOverrideRequest(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = closeOverrideRequestSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => overrideRequestService.closeRequest(context, id, input)),
  );
}

export async function reportPickupAttempt(request: Request, response: Response): Promise<void> {
  const input = reportPickupAttemptSchema.parse(request.body);
  await runWriteTransaction(request, (context) => pickupAttemptService.reportAttempt(context, input));
  response.status(204).end();
}
