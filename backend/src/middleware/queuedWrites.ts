import { omitReplayFields, type BatchEntry, type Endpoint } from "@nidelle/contracts";
import { replaceMergedChildIds, runWithMergedChildren } from "../services/offline/mergedChildService";
import { applyReplayPolicy } from "../services/offline/replayService";
import { runWithStaleEditMerge } from "../services/offline/staleEditService";
import { addIdempotencyKey } from "../services/operations/idempotencyService";
import type { ServiceContext } from "../services/serviceContext";

/** A request to a queueable endpoint, sent alone or as an entry of a batch. */
export interface QueueableWrite extends Pick<BatchEntry, "method" | "url" | "body"> {
  /** The parsed query string of `url`. */
  query: unknown;
  idempotencyKey?: string;
}

/** Applies the replay policy, then calls `runController` with a body that has no replay fields. */
export async function runQueueableWrite(
  sessionContext: ServiceContext,
  endpoint: Endpoint,
  write: QueueableWrite,
  runController: (context: ServiceContext, body: object, query: unknown) => Promise<unknown>,
): Promise<unknown> {
  const request = { method: write.method, url: write.url, body: omitReplayFields(write.body) };
  const authorContext = await applyReplayPolicy(sessionContext, endpoint, write.body);
  const context = addIdempotencyKey(authorContext, write.idempotencyKey, request);
  // The key's hash covers the request as it was sent, so an entry that was stored before a merge is not stored again.
  return runWithMergedChildren(context, (merges) => {
    function saveBody(writeContext: ServiceContext, body: object): Promise<unknown> {
      const query = replaceMergedChildIds(write.query, merges);
      return runController(writeContext, replaceMergedChildIds(body, merges), query);
    }
    return endpoint.hasTransaction === false
      ? saveBody(context, request.body)
      : runWithStaleEditMerge(context, endpoint, request, saveBody);
  });
}
