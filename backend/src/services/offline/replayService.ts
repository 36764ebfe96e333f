import {
  dateSchema,
  getLocalDate,
  instantSchema,
  isStaff,
  MAX_CLOCK_SKEW_MS,
  MAX_OFFLINE_EVENT_AGE_MS,
  replayFieldsSchema,
  type Endpoint,
  type ReplayFields,
} from "@nidelle/contracts";
import { assertFound, DomainError } from "../../domainError";
import * as userRepository from "../../repositories/facility/userRepository";
import * as deactivationRepository from "../../repositories/offline/deactivationRepository";
import * as idempotencyRepository from "../../repositories/operations/idempotencyRepository";
import { recordAuditEvent } from "../privacy/auditService";
import type { Replay, ServiceContext } from "../serviceContext";

/**
 * In a replay, makes the actor's access on `date` sufficient, unless that day is in the future or older than
 * MAX_OFFLINE_EVENT_AGE_MS. A service calls it when the day of the event is in a stored record, and not in the body.
 */
export function addReplayDate(context: ServiceContext, date: string): ServiceContext {
  const { replay, clock, facility, today } = context;
  if (!replay || date >= today || replay.accessDates.includes(date)) {
    return context;
  }
  const minDate = getLocalDate(
    new Date(clock.getCurrentTime().getTime() - MAX_OFFLINE_EVENT_AGE_MS),
    facility.timezone,
  );
  return date < minDate ? context : { ...context, replay: { ...replay, accessDates: [...replay.accessDates, date] } };
}

function findEventDate({ facility }: ServiceContext, { eventTimeField = "at" }: Endpoint, body: object): string | null {
  const value: unknown = Reflect.get(body, eventTimeField);
  const instant = instantSchema.safeParse(value).data;
  return instant ? getLocalDate(instant, facility.timezone) : (dateSchema.safeParse(value).data ?? null);
}

/** Returns a context whose actor is the deactivated author, with the access of the manager who submits the entry. */
async function buildDelegatedContext(
  context: ServiceContext,
  endpoint: Endpoint,
  replay: Replay,
  authorId: string,
): Promise<ServiceContext> {
  const { db, actor, facility } = context;
  if (actor.role !== "manager" || endpoint.isAuthorOnly) {
    throw new DomainError("FORBIDDEN", "onBehalfOf requires role=manager, and an endpoint that stores a care record");
  }
  const user = await userRepository.findFacilityUser(db, facility.id, authorId);
  const author = user && isStaff(user) ? user : null;
  assertFound(author, "Staff member", authorId);
  if (author.status !== "deactivated") {
    throw new DomainError("AUTHOR_STILL_ACTIVE", `onBehalfOf=${authorId} has status=${author.status}`);
  }
  const deactivation = await deactivationRepository.findLastDeactivation(db, author);
  if (!deactivation || replay.queuedAt.getTime() > Date.parse(deactivation.at) + MAX_CLOCK_SKEW_MS) {
    const message = `queuedAt=${replay.queuedAt.toISOString()} is after the deactivation of user id=${authorId}`;
    throw new DomainError("ENTRY_AFTER_DEACTIVATION", message);
  }

  const details = { method: endpoint.method, path: endpoint.path, queuedAt: replay.queuedAt };
  await recordAuditEvent(context, { action: "user.entry_submitted", recordId: author.id, details });
  return { ...context, actor: author, replay: { ...replay, submitter: actor } };
}

/** A request that timed out can still reach the server after the edit that replaced it, and would overwrite it. */
async function revokeReplacedEdits(
  { db, actor, facility, clock }: ServiceContext,
  replacedEdits: NonNullable<ReplayFields["replacedEdits"]>,
): Promise<void> {
  const keys = replacedEdits.map(({ idempotencyKey, authorId = actor.id }) => ({
    userId: authorId,
    key: idempotencyKey,
  }));
  await idempotencyRepository.revokeKeys(db, facility.id, keys, clock.getCurrentTime());
}

/** The replay policy of every queueable endpoint. Returns `context` itself unless `body.recordedOffline` is true. */
export async function applyReplayPolicy(
  context: ServiceContext,
  endpoint: Endpoint,
  body: object,
): Promise<ServiceContext> {
  const { recordedOffline, queuedAt, baseValues, replacedEdits, onBehalfOf } = replayFieldsSchema.parse(body);
  if (replacedEdits) {
    await revokeReplacedEdits(context, replacedEdits);
  }
  if (!recordedOffline) {
    if (onBehalfOf) {
      throw new DomainError("VALIDATION_FAILED", "onBehalfOf requires recordedOffline=true");
    }
    return context;
  }

  const currentTime = context.clock.getCurrentTime();
  const queueTime = queuedAt && new Date(queuedAt) < currentTime ? new Date(queuedAt) : currentTime;
  const replay: Replay = { queuedAt: queueTime, accessDates: [], baseValues, replacedEdits };
  if (onBehalfOf) {
    return buildDelegatedContext(context, endpoint, replay, onBehalfOf);
  }

  const queueDate = getLocalDate(queueTime, context.facility.timezone);
  const eventDate = findEventDate(context, endpoint, body) ?? queueDate;
  const replayContext = addReplayDate({ ...context, replay }, eventDate);
  // An edit can concern an earlier day. An earlier queuedAt never grants access to a later event.
  return queueDate > eventDate ? addReplayDate(replayContext, queueDate) : replayContext;
}
