import {
  certificationQuerySchema,
  createCertificationSchema,
  idParamsSchema,
  updateCertificationSchema,
} from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as certificationService from "../../services/certifications/certificationService";

export async function listCertifications(request: Request, response: Response): Promise<void> {
  const query = certificationQuerySchema.parse(request.query);
  response.json(await certificationService.listCertifications(getServiceContext(request), query));
}

export async function getCertification(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await certificationService.getCertification(getServiceContext(request), id));
}

export async function createCertification(request: Request, response: Response): Promise<void> {
  const input = createCertificationSchema.parse(request.body);
  const certification = await runWriteTransaction(request, (context) =>
    certificationService.createCertification(context, input),
  );
  response.status(201).json(certification);
}

export async function updateCertification(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateCertificationSchema.parse(request.body);
  response.json(
    await runWriteTransaction(request, (context) => certificationService.updateCertification(context, id, input)),
  );
}

export async function deleteCertification(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => certificationService.deleteCertification(context, id));
  response.status(204).end();
}
