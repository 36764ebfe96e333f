import type { FacePhoto } from "@nidelle/contracts";
import { getSuccessBody, type TestClient } from "./fixtures";
import { PHOTO_FILE } from "./mediaFixtures";

export function uploadFacePhoto(client: TestClient, personId: string): Promise<FacePhoto> {
  return getSuccessBody(
    client.post("/faces").field("personId", personId).attach("file", PHOTO_FILE.content, PHOTO_FILE.name),
  );
}
