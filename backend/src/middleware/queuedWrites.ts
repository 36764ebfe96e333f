import { omitReplayFields, type BatchEntry, type Endpoint } from "@nidelle/contracts";
import { applyReplayPolicy } from "../services/offline/replayService";
import { runWithStaleEditMerge } from "../services/offline/staleEditService";
import { addIdempotencyKey } from "../services/operations/idempotencyService";
import type { ServiceContext } from "../services/serviceContext";

/** A request to a queueable endpoint, sent alone or as an entry of a batch. */
export interface QueueableWrite extends Pick<BatchEntry, "method" | "url" | "body"> {
  idempotencyKey?: string;
}

/** Applies the replay policy, then calls `runController` with a body that has no replay fields. */
export async function runQueueableWrite(
  sessionContext: ServiceContext,
  endpoint: Endpoint,
  write: QueueableWrite,
  runController: (context: ServiceContext, body: object) => Promise<unknown>,
): Promise<unknown> {
  const request = { method: write.method, url: write.url, body: omitReplayFields(write.body) };
  const authorContext = await applyReplayPolicy(sessionContext, endpoint, write.body);
  const context = addIdempotencyKey(authorContext, write.idempotencyKey, request);
  return endpoint.hasTransaction === false
    ? runController(context, request.body)
    : runWithStaleEditMerge(context, endpoint, request, runController);
}
