import type { Request, Response } from "express";
import { getServiceContext } from "../../middleware/requestContext";
import * as presenceService from "../../services/messages/presenceService";

export async function getPresenceSnapshot(request: Request, response: Response): Promise<void> {
  response.json(await presenceService.getPresenceSnapshot(getServiceContext(request)));
}
