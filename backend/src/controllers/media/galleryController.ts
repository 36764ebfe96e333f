import { galleryItemSchema, galleryQuerySchema, idParamsSchema, markGalleryReadSchema } from "@nidelle/contracts";
import type { Request, Response } from "express";
import { getServiceContext, runWriteTransaction } from "../../middleware/requestContext";
import * as galleryService from "../../services/media/galleryService";

export async function listGalleryItems(request: Request, response: Response): Promise<void> {
  const query = galleryQuerySchema.parse(request.query);
  response.json(await galleryService.listGalleryItems(getServiceContext(request), query));
}

export async function getMediaDetails(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  response.json(await galleryService.getMediaDetails(getServiceContext(request), id));
}

export async function getTaggingOptions(request: Request, response: Response): Promise<void> {
  response.json(await galleryService.getTaggingOptions(getServiceContext(request)));
}

export async function updateGalleryItem(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  const input = galleryItemSchema.parse(request.body);
  response.json(await runWriteTransaction(request, (context) => galleryService.updateGalleryItem(context, id, input)));
}

export async function deleteGalleryItem(request: Request, response: Response): Promise<void> {
  const { id } = idParamsSchema.parse(request.params);
  await runWriteTransaction(request, (context) => galleryService.deleteGalleryItem(context, id));
  response.status(204).end();
}

export async function markGalleryRead(request: Request, response: Response): Promise<void> {
  const input = markGalleryReadSchema.parse(request.body);
  await runWriteTransaction(request, (context) => galleryService.markGalleryRead(context, input));
  response.status(204).end();
}
