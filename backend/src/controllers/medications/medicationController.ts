import {
  createMedicationSchema,
  idParamsSchema,
  medicationQuerySchema,
  updateMedicationSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as medicationService from "../../services/medications/medicationService";

export async function listMedications(request: Request, response: Response): Promise<void> {
  const query = medicationQuerySchema.parse(request.query);
  response.json(await medicationService.listMedications(getServiceContext(request), query));
}

export async function getMedication(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await medicationService.getMedication(getServiceContext(request), id));
}

export async function createMedication(request: Request, response: Response): Promise<void> {
  const input = createMedicationSchema.parse(request.body);
  const medication = await runWriteTransaction(request, (context) =>
    medicationService.createMedication(context, input),
  );
  response.status(201).json(medication);
}

export async function updateMedication(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateMedicationSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => medicationService.updateMedication(context, id, input)),
  );
}

export async function stopMedication(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await runWriteTransaction(request, (context) => medicationService.stopMedication(context, id)));
}
