import {
  HOME_SECTION_NAMES,
  isStaff,
  listDependentHomeSections,
  listStaleHomeSections,
  type AttendanceEvent,
  type HomeSectionName,
  type Medication,
  type ResourceName,
  type ServerFrame,
  type ServerPayloads,
  type User,
} from "@nidelle/contracts";
import type { Query, QueryClient } from "@tanstack/react-query";
import { getCachedHome, isHomeQuery } from "../api/cache/homeQuery";
import { PERSISTED_MEDICATIONS_KEY } from "../api/cache/queryOptions";
import { applyQueryPatch, findQueryPatch } from "../api/cache/queryPatch";
import {
  invalidateAllResources,
  invalidateHomeSections,
  invalidateMatchingQueries,
  readsResource,
} from "../api/invalidation";
import { buildAttendanceUpdate, buildLogbookUpdate, buildNotificationUpdate, type FrameUpdate } from "./frameUpdates";
import { createKeyedThrottle } from "./keyedThrottle";

/** An import or a replayed outbox sends a burst of frames, and one refetch for each would reach the rate limit. */
const REFETCH_INTERVAL_MS = 300;

interface Recipient {
  user: Pick<User, "id" | "role">;
  today: string;
}

function isUnaffected({ queryKey, meta }: Query, { childId, unaffectedPaths = [] }: FrameUpdate): boolean {
  const requestedChildId: unknown = Object(queryKey[2]).childId;
  const isOtherChildQuery = Boolean(childId && requestedChildId && requestedChildId !== childId);
  return isOtherChildQuery || unaffectedPaths.some((path) => path === meta?.source?.path);
}

/** Keeps the query cache consistent with the socket's frames: it applies a routine change, and refetches after any other. */
export class CacheUpdater {
  private readonly refetchThrottle = createKeyedThrottle(
    (query: Query) => this.invalidateQuery(query),
    REFETCH_INTERVAL_MS,
  );
  private readonly deferredSections = new Set<HomeSectionName>();

  constructor(private readonly queryClient: QueryClient) {}

  applyFrame({ type, payload }: ServerFrame, recipient: Recipient): void {
    if (type === "resync") {
      void invalidateAllResources(this.queryClient);
    } else if (type === "resource.changed" && payload.logbookDay) {
      this.applyUpdate(buildLogbookUpdate(payload.logbookDay));
    } else if (type === "resource.changed") {
      this.refetchResource(payload.resource);
    } else if (type === "notification.new") {
      this.applyNotification(payload);
    } else if (type === "attendance.event") {
      this.applyAttendanceEvent(payload, recipient);
    } else if (type === "message.new" || type === "message.deleted") {
      this.refetchResource("conversations");
    } else if (type === "conversation.read" && (payload.userId === recipient.user.id || isStaff(recipient.user))) {
      // A colleague's read can also lower the unread count of staff.
      this.refetchResource("conversations");
    }
  }

  /** Starts the refetches that the throttle has deferred. */
  flushRefetches(): void {
    this.refetchThrottle.flushCalls();
  }

  cancelRefetches(): void {
    this.refetchThrottle.cancelCalls();
  }

  private applyAttendanceEvent(event: AttendanceEvent, { user, today }: Recipient): void {
    const home = getCachedHome(this.queryClient);
    const medications = isStaff(user) ? this.queryClient.getQueryData<Medication[]>(PERSISTED_MEDICATIONS_KEY) : [];
    const update = home && event.date === today ? buildAttendanceUpdate(event, home, medications) : null;
    if (update) {
      this.applyUpdate(update);
      return;
    }
    this.refetchResource("attendance");
    if (event.date < today || event.supersededAt) {
      this.refetchQueries((query) => readsResource(query, "attendanceCorrections"));
    }
  }

  private applyNotification(notification: ServerPayloads["notification.new"]): void {
    const update = buildNotificationUpdate(notification);
    if (update) {
      this.applyUpdate(update);
    } else {
      this.refetchResource("notifications", HOME_SECTION_NAMES);
    }
  }

  private applyUpdate(update: FrameUpdate): void {
    const { resource, patches, currentSections } = update;
    for (const query of this.queryClient.getQueryCache().getAll()) {
      const patch = findQueryPatch(query, patches);
      if (patch) {
        applyQueryPatch(query, patch);
      } else if (readsResource(query, resource) && !isUnaffected(query, update)) {
        this.refetchThrottle.requestCall(query);
      }
    }
    this.refetchSections(listDependentHomeSections(resource).filter((name) => !currentSections[name]));
    // A query whose last request failed can lack earlier changes, and nothing else retries it.
    this.refetchQueries((query) => query.state.status === "error" && findQueryPatch(query, patches) !== undefined);
  }

  private refetchResource(resource: ResourceName, sectionNames = listStaleHomeSections(resource)): void {
    this.refetchSections(sectionNames);
    this.refetchQueries((query) => readsResource(query, resource));
  }

  private refetchSections(names: readonly HomeSectionName[]): void {
    if (names.length > 0) {
      names.forEach((name) => this.deferredSections.add(name));
      this.refetchQueries(isHomeQuery);
    }
  }

  private refetchQueries(predicate: (query: Query) => boolean): void {
    this.queryClient.getQueryCache().findAll({ predicate }).forEach(this.refetchThrottle.requestCall);
  }

  private invalidateQuery(query: Query): void {
    if (isHomeQuery(query)) {
      void invalidateHomeSections(
        this.queryClient,
        this.deferredSections.size > 0 ? [...this.deferredSections] : HOME_SECTION_NAMES,
      );
      this.deferredSections.clear();
    } else {
      void invalidateMatchingQueries(this.queryClient, (candidate) => candidate === query);
    }
  }
}
