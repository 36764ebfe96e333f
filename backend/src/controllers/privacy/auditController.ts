import { auditEventQuerySchema, pageQuerySchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext } from "../../middleware/requestContext";
import * as auditService from "../../services/privacy/auditService";

export async function listAuditEvents(request: Request, response: Response): Promise<void> {
  const query = auditEventQuerySchema.parse(request.query);
  response.json(await auditService.listAuditEvents(getServiceContext(request), query));
}

export async function listAuditActors(request: Request, response: Response): Promise<void> {
  response.json(await auditService.listAuditActors(getServiceContext(request), pageQuerySchema.parse(request.query)));
}
