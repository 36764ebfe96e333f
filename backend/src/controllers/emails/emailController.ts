import { idParamsSchema, pageQuerySchema, sendEmailSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as emailService from "../../services/emails/emailService";

export async function listRecipients(request: Request, response: Response): Promise<void> {
  const query = pageQuerySchema.parse(request.query);
  response.json(await emailService.listRecipients(getServiceContext(request), query));
}

export async function listEmails(request: Request, response: Response): Promise<void> {
  const query = pageQuerySchema.parse(request.query);
  response.json(await emailService.listEmails(getServiceContext(request), query));
}

export async function getEmail(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await emailService.getEmail(getServiceContext(request), id));
}

export async function sendEmail(request: Request, response: Response): Promise<void> {
  const input = sendEmailSchema.parse(request.body);
  const email = await runWriteTransaction(request, (context) => emailService.sendEmail(context, input));
  response.status(201).json(email);
}

export async function retryFailedDeliveries(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await runWriteTransaction(request, (context) => emailService.retryFailedDeliveries(context, id)));
}

export async function deleteEmail(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => emailService.deleteEmail(context, id));
  response.status(204).end();
}
