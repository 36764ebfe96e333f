import { pipeline } from "node:stream/promises";
import { mediaEndpoints } from "@nidelle/contracts";
import type { Request, Response } from "express";
import type { ByteRange } from "../adapters/fileStorage";
import { receiveUpload } from "../middleware/mediaUpload";
import { getServiceContext, runWriteTransaction } from "../middleware/requestContext";
import * as galleryService from "../services/media/galleryService";
import * as mediaService from "../services/media/mediaService";
import * as mediaUploadService from "../services/media/mediaUploadService";
import type { Controller } from "./controller";

/** The value that `request.range` returns when every range is outside the file. */
const UNSATISFIABLE_RANGE = -1;

export async function uploadMedia(request: Request, response: Response): Promise<void> {
  const media = await receiveUpload(request, response, (upload) => {
    const input = mediaEndpoints.uploadMedia.body.parse({ ...request.body });
    return mediaUploadService.uploadMedia(getServiceContext(request), input, upload, (operation) =>
      runWriteTransaction(request, operation, upload.sha256),
    );
  });
  response.status(201).json(media);
}

/** A malformed header, another unit or several ranges select the whole file, as RFC 9110 allows. */
function parseByteRange(request: Request, sizeBytes: number): ByteRange | "unsatisfiable" | undefined {
  const ranges = request.range(sizeBytes, { combine: true });
  if (ranges === UNSATISFIABLE_RANGE) {
    return "unsatisfiable";
  }
  return Array.isArray(ranges) && ranges.type === "bytes" && ranges.length === 1 ? ranges[0] : undefined;
}

export async function streamMedia(request: Request, response: Response): Promise<void> {
  const { id } = mediaEndpoints.streamMedia.params.parse(request.params);
  const { media, openStream } = await mediaService.getMediaContent(getServiceContext(request), id);
  const range = parseByteRange(request, media.sizeBytes);
  if (range === "unsatisfiable") {
    response.status(416).set("Content-Range", `bytes */${media.sizeBytes}`).end();
    return;
  }

  const content = await openStream(range);
  response.attachment(media.fileName).type(media.contentType).set("Accept-Ranges", "bytes");
  response.set("Content-Length", String(range ? range.end - range.start + 1 : media.sizeBytes));
  if (range) {
    response.status(206).set("Content-Range", `bytes ${range.start}-${range.end}/${media.sizeBytes}`);
  }
  await pipeline(content, response).catch((error: NodeJS.ErrnoException) => {
    // A video player closes the connection whenever it seeks.
    if (error.code !== "ERR_STREAM_PREMATURE_CLOSE") {
      request.log.error({ err: error }, "Media stream failed");
    }
  });
}

export async function getThumbnail(request: Request, response: Response): Promise<void> {
  const { id } = mediaEndpoints.getThumbnail.params.parse(request.params);
  const thumbnail = await mediaService.readThumbnail(getServiceContext(request), id);
  response.type("image/jpeg").send(thumbnail);
}

export const listGalleryItems: Controller<typeof mediaEndpoints.listGalleryItems> = (context, { query }) =>
  galleryService.listGalleryItems(context, query);

export const getMediaDetails: Controller<typeof mediaEndpoints.getMediaDetails> = (context, { params }) =>
  galleryService.getMediaDetails(context, params.id);

export const updateGalleryItem: Controller<typeof mediaEndpoints.updateGalleryItem> = (context, { params, body }) =>
  galleryService.updateGalleryItem(context, params.id, body);

export const deleteGalleryItem: Controller<typeof mediaEndpoints.deleteGalleryItem> = (context, { params }) =>
  galleryService.deleteGalleryItem(context, params.id);

export const getTaggingOptions: Controller<typeof mediaEndpoints.getTaggingOptions> = (context) =>
  galleryService.getTaggingOptions(context);

export const markGalleryRead: Controller<typeof mediaEndpoints.markGalleryRead> = (context, { body }) =>
  galleryService.markGalleryRead(context, body);
