import type { Request, Response } from "express";
import { getSystemContext } from "../middleware/requestContext";
import * as healthService from "../services/operations/healthService";

export async function getHealth(request: Request, response: Response): Promise<void> {
  const isAvailable = await healthService.isDatabaseAvailable(getSystemContext(request));
  response.status(isAvailable ? 200 : 503).json({ status: isAvailable ? "ok" : "unavailable" });
}
