import { pipeline } from "node:stream/promises";
import { mediaEndpoints, omitReplayFields } from "@nidelle/contracts";
import type { Request } from "express";
import type { ByteRange } from "../adapters/fileStorage";
import { receiveUpload } from "../middleware/mediaUpload";
import { runWriteTransaction } from "../middleware/requestContext";
import * as galleryService from "../services/media/galleryService";
import * as mediaService from "../services/media/mediaService";
import * as mediaUploadService from "../services/media/mediaUploadService";
import { replaceMergedChildIds, runWithMergedChildren } from "../services/offline/mergedChildService";
import { applyReplayPolicy } from "../services/offline/replayService";
import type { Controllers } from "./controller";

/** The value that `request.range` returns when every range is outside the file. */
const UNSATISFIABLE_RANGE = -1;

/** A malformed header, another unit or several ranges select the whole file, as RFC 9110 allows. */
function parseByteRange(request: Request, sizeBytes: number): ByteRange | "unsatisfiable" | undefined {
  const ranges = request.range(sizeBytes, { combine: true });
  if (ranges === UNSATISFIABLE_RANGE) {
    return "unsatisfiable";
  }
  return Array.isArray(ranges) && ranges.type === "bytes" && ranges.length === 1 ? ranges[0] : undefined;
}

export const mediaController: Controllers<typeof mediaEndpoints> = {
  uploadMedia: (sessionContext, _input, { request, response }) =>
    receiveUpload(request, response, async (upload) => {
      const input = mediaEndpoints.uploadMedia.body.parse(omitReplayFields(request.body));
      const context = await applyReplayPolicy(sessionContext, mediaEndpoints.uploadMedia, { ...request.body });
      return runWithMergedChildren(context, (merges) =>
        mediaUploadService.uploadMedia(context, replaceMergedChildIds(input, merges), upload, (operation) =>
          runWriteTransaction(request, operation, upload.sha256, context),
        ),
      );
    }),
  streamMedia: async (context, { params: { id } }, { request, response }) => {
    const { media, openStream } = await mediaService.getMediaContent(context, id);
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
  },
  getThumbnail: async (context, { params: { id } }, { response }) => {
    const thumbnail = await mediaService.readThumbnail(context, id);
    response.type("image/jpeg").send(thumbnail);
  },
  listGalleryItems: (context, { query }) => galleryService.listGalleryItems(context, query),
  getMediaDetails: (context, { params }) => galleryService.getMediaDetails(context, params.id),
  updateGalleryItem: (context, { params, body }) => galleryService.updateGalleryItem(context, params.id, body),
  deleteGalleryItem: (context, { params }) => galleryService.deleteGalleryItem(context, params.id),
  getTaggingOptions: (context) => galleryService.getTaggingOptions(context),
  markGalleryRead: (context, { body }) => galleryService.markGalleryRead(context, body),
};
