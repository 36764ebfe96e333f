import type { MediaPurpose, UploadMediaInput } from "@nidelle/contracts";
import { assertFound, DomainError } from "../domainError";
import * as mediaRepository from "../repositories/media/mediaRepository";
import * as retentionRepository from "../repositories/privacy/retentionRepository";
import { isSameUuid } from "../utils/uuids";
import type { PolicyContext } from "./childPolicy";
import { assertGroupWritable } from "./groupPolicy";

const STAFF_ONLY_PURPOSES: MediaPurpose[] = ["gallery", "observation"];

export async function assertChildrenTaggable(context: PolicyContext, childIds: string[]): Promise<void> {
  const children = await retentionRepository.listAccessibleChildStates(context.db, context, childIds);
  for (const childId of childIds) {
    assertFound(children.find(({ id, erasedAt }) => isSameUuid(id, childId) && !erasedAt) ?? null, "Child", childId);
  }
}

/** Photo consent is evaluated on tags, so a photo or video needs them before a family can read it. */
export async function assertMediaTagged(context: PolicyContext, mediaId: string): Promise<void> {
  const record = await mediaRepository.findMediaRecord(context.db, context.actor.facilityId, mediaId);
  if (record?.isUntagged) {
    throw new DomainError("MEDIA_TAGS_REQUIRED", `Media id=${mediaId} was uploaded without childIds or hasNoChildren`);
  }
}

export async function assertUploadAllowed(context: PolicyContext, input: UploadMediaInput): Promise<void> {
  if (context.actor.role === "guardian" && STAFF_ONLY_PURPOSES.includes(input.purpose)) {
    throw new DomainError("FORBIDDEN", `role=guardian cannot upload with purpose=${input.purpose}`);
  }
  if (context.actor.role === "guardian" && input.hasOtherChild) {
    throw new DomainError("FORBIDDEN", "hasOtherChild=true requires role=manager|educator");
  }
  await assertChildrenTaggable(context, input.childIds);
  if (input.groupId) {
    await assertGroupWritable(context, input.groupId);
  }
}
