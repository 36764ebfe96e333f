import type { Request, Response } from "express";
import { getServiceContext } from "../../middleware/requestContext";
import * as homeService from "../../services/home/homeService";

export async function getHome(request: Request, response: Response): Promise<void> {
  response.json(await homeService.getHome(getServiceContext(request)));
}
