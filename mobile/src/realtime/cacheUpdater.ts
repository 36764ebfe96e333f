import type { ResourceName, ServerFrame, User } from "@nidelle/contracts";
import type { QueryClient } from "@tanstack/react-query";
import { invalidateAllResources, invalidateResource } from "../api/invalidation";
import { createKeyedThrottle } from "./keyedThrottle";

/** An import or a replayed outbox sends a burst of frames, and one refetch for each would reach the rate limit. */
const REFETCH_INTERVAL_MS = 300;

/** Keeps the query cache consistent with the socket's frames. */
export class CacheUpdater {
  private readonly refetchThrottle = createKeyedThrottle(
    (resource: ResourceName) => void invalidateResource(this.queryClient, resource),
    REFETCH_INTERVAL_MS,
  );

  constructor(private readonly queryClient: QueryClient) {}

  applyFrame(frame: ServerFrame, { today }: { user: Pick<User, "role">; today: string }): void {
    if (frame.type === "resync") {
      void invalidateAllResources(this.queryClient);
    } else if (frame.type === "resource.changed") {
      this.refetchThrottle.requestCall(frame.payload.resource);
    } else if (frame.type === "notification.new") {
      void invalidateResource(this.queryClient, "notifications");
    } else if (frame.type === "attendance.event") {
      this.refetchThrottle.requestCall("attendance");
      if (frame.payload.date < today || frame.payload.supersededAt) {
        this.refetchThrottle.requestCall("attendanceCorrections");
      }
    }
  }

  cancelRefetches(): void {
    this.refetchThrottle.cancelCalls();
  }
}
