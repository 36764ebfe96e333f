import {
  buildRatioChild,
  getFullName,
  matchesSearch,
  normalizeText,
  type AttendanceEvent,
  type ChildLookupResult,
  type Page,
} from "@nidelle/contracts";
import * as roomChildRepository from "../../repositories/rooms/roomChildRepository";
import { publishEvent } from "../operations/realtimeService";
import { recordAuditEvent } from "../privacy/auditService";
import type { ServiceContext } from "../serviceContext";

const MAX_RESULT_COUNT = 8;

/** Returns the first matches only, so that a personal phone never holds the facility's list. */
export async function searchChildren(context: ServiceContext, search: string): Promise<Page<ChildLookupResult>> {
  const { db, today } = context;
  // A search of punctuation only would match every name.
  const children = normalizeText(search) ? await roomChildRepository.listLookupChildren(db, context) : [];
  const matches = children.filter((child) => matchesSearch(getFullName(child), search)).slice(0, MAX_RESULT_COUNT);
  const childIds = matches.map(({ id }) => id);
  const images = await roomChildRepository.listFaceImages(db, childIds);

  const items = matches.map(({ birthDate, walkingStartDate, ...child }) => {
    const jpeg = images.find(({ childId }) => childId === child.id)?.jpeg;
    return {
      ...child,
      ...buildRatioChild({ birthDate, walkingStartDate }, today),
      events: child.events.map((event) => ({ ...event, pickupName: null })),
      faceDataUri: jpeg ? `data:image/jpeg;base64,${jpeg.toString("base64")}` : null,
    };
  });
  return { items, nextCursor: null };
}

/** Call it in the transaction of an `event` whose author had no access to the child before it. */
export async function recordAccessGrant(context: ServiceContext, event: AttendanceEvent): Promise<void> {
  const { id, childId, groupId, date } = event;
  await recordAuditEvent(context, {
    action: "child.access_granted",
    childId,
    recordId: id,
    details: { groupId, date },
  });
  await publishEvent(context, { kind: "child", childId, roles: ["educator"] }, { type: "resync", payload: {} });
}
