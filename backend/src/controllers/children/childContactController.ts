import { createChildContactSchema, idParamsSchema, updateChildContactSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { runWriteTransaction } from "../../middleware/requestContext";
import * as childContactService from "../../services/children/childContactService";

export async function createContact(request: Request, response: Response): Promise<void> {
  const input = createChildContactSchema.parse(request.body);
  const contact = await runWriteTransaction(request, (context) => childContactService.createContact(context, input));
  response.status(201).json(contact);
}

export async function updateContact(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = updateChildContactSchema.parse(request.body);
  const contact = await runWriteTransaction(request, (context) =>
    childContactService.updateContact(context, id, input),
  );
  response.json(contact);
}

export async function deleteContact(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => childContactService.deleteContact(context, id));
  response.status(204).end();
}
