import { faceEndpoints } from "@nidelle/contracts";
import { processFaceUpload } from "../media/uploadProcessing";
import { receiveUpload } from "../middleware/mediaUpload";
import { runWriteTransaction } from "../middleware/requestContext";
import * as faceService from "../services/faces/faceService";
import type { Controllers } from "./controller";

export const faceController: Controllers<typeof faceEndpoints> = {
  getFaceIndex: (context) => faceService.getFaceIndex(context),
  getFaceImages: (context, { query }) => faceService.getFaceImages(context, query.ids),
  uploadFacePhoto: (_context, _input, { request, response }) =>
    receiveUpload(request, response, async (upload) => {
      const { personId } = faceEndpoints.uploadFacePhoto.body.parse({ ...request.body });
      const jpeg = await processFaceUpload(upload);
      return runWriteTransaction(request, (context) => faceService.createPhoto(context, personId, jpeg), upload.sha256);
    }),
  approveFacePhoto: (context, { params }) => faceService.approvePhoto(context, params.id),
  deleteFacePhoto: (context, { params }) => faceService.deletePhoto(context, params.id),
};
