import { uploadFacePhoto } from "@nidelle/dev/testing/faceFixtures";
import { PHOTO_FILE } from "@nidelle/dev/testing/mediaFixtures";
import { CHILD_LIST, CHILD_RECORD, STAFF_CHILD_RECORD } from "./outcomes";

async function buildPendingPhotoRequest({ guardianClient, child }) {
  return { params: await uploadFacePhoto(guardianClient, child.id) };
}

export const accessCases = [
  {
    route: "GET /faces",
    expected: CHILD_LIST,
    buildRequest: async ({ managerClient, child }) => ({
      protectedValue: (await uploadFacePhoto(managerClient, child.id)).id,
    }),
  },
  {
    route: "GET /faces/images",
    expected: CHILD_LIST,
    async buildRequest({ managerClient, child }) {
      const { id } = await uploadFacePhoto(managerClient, child.id);
      return { query: { ids: id }, protectedValue: id };
    },
  },
  {
    route: "POST /faces",
    expected: CHILD_RECORD,
    buildRequest: ({ child }) => ({ fields: { personId: child.id }, file: PHOTO_FILE }),
  },
  { route: "POST /faces/:id/approve", expected: STAFF_CHILD_RECORD, buildRequest: buildPendingPhotoRequest },
  { route: "DELETE /faces/:id", expected: CHILD_RECORD, buildRequest: buildPendingPhotoRequest },
];
