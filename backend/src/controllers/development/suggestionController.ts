import { suggestionQuerySchema, suggestionRequestSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getSystemContext } from "../../middleware/requestContext";
import * as suggestionService from "../../services/development/suggestionService";

export function getAiAvailability(request: Request, response: Response): void {
  response.json(suggestionService.getAiAvailability(getSystemContext(request)));
}

export async function suggestText(request: Request, response: Response): Promise<void> {
  const { mode } = suggestionQuerySchema.parse(request.query);
  const input = suggestionRequestSchema.parse(request.body);
  const abortController = new AbortController();
  response.on("close", () => abortController.abort());
  response.json(await suggestionService.suggestText(getSystemContext(request), mode, input, abortController.signal));
}
