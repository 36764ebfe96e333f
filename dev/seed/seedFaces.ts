import { createFaceImage } from "@nidelle/backend/src/media/photoProcessing";
import * as faceService from "@nidelle/backend/src/services/faces/faceService";
import * as childContactRepository from "@nidelle/backend/src/repositories/children/childContactRepository";
import * as userService from "@nidelle/backend/src/services/facility/userService";
import type { ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { addDays, getFullName } from "@nidelle/contracts";
import type { DemoFacility } from "./demoFacility";
import { drawFace, type DemoAge } from "./content/demoFaces";

const MAX_INFANT_AGE_IN_DAYS = 380;

async function createFace(context: ServiceContext, person: { id: string; name: string }, age: DemoAge): Promise<void> {
  const jpeg = await createFaceImage(Buffer.from(drawFace(person.name, age)));
  await faceService.createPhoto(context, person.id, jpeg);
}

/** Every child and staff member has a face, as do the pickup people of the first group. One photo awaits approval. */
export async function seedFaces({ context, groups, children }: DemoFacility): Promise<void> {
  const { items: educators } = await userService.listUsers(context, { role: "educator", limit: 100 });
  for (const user of [context.actor, ...educators]) {
    await createFace(context, user, "adult");
  }
  for (const child of children) {
    const isInfant = child.birthDate > addDays(context.today, -MAX_INFANT_AGE_IN_DAYS);
    await createFace(context, { id: child.id, name: getFullName(child) }, isInfant ? "infant" : "child");
  }
  for (const [index, { id, guardian }] of children.filter(({ groupId }) => groupId === groups[0]?.id).entries()) {
    await createFace(context, guardian, "adult");
    for (const contact of await childContactRepository.listContacts(context.db, id)) {
      await createFace(index === 1 ? { ...context, actor: guardian } : context, contact, "senior");
    }
  }
}
