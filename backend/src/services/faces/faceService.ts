import {
  buildDistinctInitials,
  isStaff,
  type AuditActionOf,
  type FaceImages,
  type FaceIndex,
  type FacePhoto,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import { lockChildForWrite, type ChildWriteOptions } from "../../policies/childPolicy";
import * as faceRepository from "../../repositories/faces/faceRepository";
import type { Person } from "../../repositories/faces/faceRepository";
import { groupItems } from "../../utils/arrays";
import { publishResourceChange } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

export async function getFaceIndex(context: ServiceContext): Promise<FaceIndex> {
  const photos = await faceRepository.listPhotos(context.db, context);
  const children = await faceRepository.listEnrolledChildren(context.db, context);
  // A guardian's children are side by side on their screens, whatever their groups.
  const groups = groupItems(children, ({ groupId }) => (isStaff(context.actor) ? groupId : ""));
  const initials = [...groups.values()].flatMap((members) => Object.entries(buildDistinctInitials(members)));
  return { photos, initialsByChildId: Object.fromEntries(initials) };
}

/** Omits a photo that does not exist or that the actor cannot see. */
export async function getFaceImages(context: ServiceContext, photoIds: string[]): Promise<FaceImages> {
  const images = await faceRepository.listImages(context.db, context, photoIds);
  const dataUris = images.map(({ id, jpeg }) => [id, `data:image/jpeg;base64,${jpeg.toString("base64")}`]);
  return { dataUrisByPhotoId: Object.fromEntries(dataUris) };
}

async function getPhoto(context: ServiceContext, photoId: string): Promise<FacePhoto> {
  const photo = await faceRepository.findPhoto(context.db, context, photoId);
  assertFound(photo, "Face photo", photoId);
  return photo;
}

async function lockPerson(context: ServiceContext, personId: string, options?: ChildWriteOptions): Promise<Person> {
  const person = await faceRepository.findEditablePerson(context.db, context, personId);
  assertFound(person, "Person", personId);
  if (person.childId) {
    await lockChildForWrite(context, person.childId, options);
  } else {
    await faceRepository.lockUser(context.db, person.id);
  }
  // The person can be deleted while the lock is awaited.
  assertFound(await faceRepository.findEditablePerson(context.db, context, personId), "Person", personId);
  return person;
}

/** Returns the photo as read under the lock of its person. */
async function lockPhoto(context: ServiceContext, photoId: string): Promise<{ photo: FacePhoto; person: Person }> {
  const { personId, isRemovable } = await getPhoto(context, photoId);
  if (!isRemovable) {
    throw new DomainError("FORBIDDEN", `Face photo id=${photoId} is read-only for user id=${context.actor.id}`);
  }
  const person = await lockPerson(context, personId, { allowDeparted: true });
  return { photo: await getPhoto(context, photoId), person };
}

async function recordChange(
  context: ServiceContext,
  action: AuditActionOf<"face_photo">,
  person: Person,
): Promise<void> {
  const childId = person.childId ?? undefined;
  await recordAuditEvent(context, { action, childId, recordId: person.id, details: { personKind: person.kind } });
  await publishResourceChange(context, { resource: "faces", childId });
}

/** A staff member's photo replaces the current one. A guardian's replaces only their own pending photo. */
export async function createPhoto(context: ServiceContext, personId: string, jpeg: Buffer): Promise<FacePhoto> {
  const { db, actor, clock } = context;
  const person = await lockPerson(context, personId);
  const isApproved = isStaff(actor);
  if (isApproved) {
    await faceRepository.deleteApprovedPhoto(db, person.id);
  } else {
    await faceRepository.deletePendingPhoto(db, person.id, actor.id);
  }
  const { id } = await faceRepository.insertPhoto(db, context, {
    person,
    isApproved,
    jpeg,
    createdAt: clock.getCurrentTime(),
  });
  await recordChange(context, "face_photo.uploaded", person);
  return getPhoto(context, id);
}

export async function approvePhoto(context: ServiceContext, photoId: string): Promise<void> {
  const { photo, person } = await lockPhoto(context, photoId);
  if (photo.pendingReview) {
    await faceRepository.deleteApprovedPhoto(context.db, person.id);
    await faceRepository.approvePhoto(context.db, photoId);
    await recordChange(context, "face_photo.approved", person);
  }
}

/** Staff decline a pending photo by deleting it. */
export async function deletePhoto(context: ServiceContext, photoId: string): Promise<void> {
  const { person } = await lockPhoto(context, photoId);
  await faceRepository.deletePhoto(context.db, photoId);
  await recordChange(context, "face_photo.deleted", person);
}
