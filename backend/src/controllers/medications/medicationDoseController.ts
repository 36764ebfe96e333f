import {
  cancelDoseSchema,
  createDoseRegisterSchema,
  createDoseSchema,
  doseQuerySchema,
  idParamsSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as registerService from "../../services/medications/doseRegisterService";
import * as doseService from "../../services/medications/medicationDoseService";

export async function listDoses(request: Request, response: Response): Promise<void> {
  const query = doseQuerySchema.parse(request.query);
  response.json(await doseService.listDoses(getServiceContext(request), query));
}

export async function createDose(request: Request, response: Response): Promise<void> {
  const input = createDoseSchema.parse(request.body);
  const dose = await runWriteTransaction(request, (context) => doseService.createDose(context, input));
  response.status(201).json(dose);
}

export async function cancelDose(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = cancelDoseSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => doseService.cancelDose(context, id, input)));
}

export async function createDoseRegister(request: Request, response: Response): Promise<void> {
  const input = createDoseRegisterSchema.parse(request.body);
  const document = await runWriteTransaction(request, (context) => registerService.createDoseRegister(context, input));
  response.status(201).json(document);
}
