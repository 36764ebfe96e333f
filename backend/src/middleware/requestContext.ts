import type { Request } from "express";
import { z } from "zod";
import * as idempotencyService from "../services/operations/idempotencyService";
import {
  buildServiceContext,
  runInTransaction,
  type ServiceContext,
  type SystemContext,
} from "../services/serviceContext";
import type { ActiveSession } from "../services/accounts/sessionService";
import { computeSha256 } from "../utils/crypto";

declare module "express-serve-static-core" {
  interface Locals {
    systemContext: SystemContext;
  }
  interface Request {
    session?: ActiveSession;
  }
}

const idempotencyHeaderSchema = z.object({ "idempotency-key": z.string().min(1).max(200).optional() });

export function getSystemContext(request: Request): SystemContext {
  return request.app.locals.systemContext;
}

export function getSession(request: Request): ActiveSession {
  if (!request.session) {
    throw new Error(`${request.method} ${request.path} is mounted before authenticateRequest`);
  }
  return request.session;
}

/** The context of a read. It has no transaction. */
export function getServiceContext(request: Request): ServiceContext {
  return buildServiceContext(getSystemContext(request), getSession(request));
}

/** `recordedOffline` is excluded: a live request whose response was lost is replayed with that flag set. */
function computeRequestHash(request: Request, fileHash: string | undefined): string {
  return computeSha256(
    JSON.stringify([request.method, request.originalUrl, { ...request.body, recordedOffline: undefined }, fileHash]),
  );
}

/**
 * Runs `operation` in one transaction, at most once for each `Idempotency-Key` of the user. A multipart request passes
 * `fileHash`, because its file is not part of `request.body`.
 */
export function runWriteTransaction<Result>(
  request: Request,
  operation: (context: ServiceContext) => Promise<Result>,
  fileHash?: string,
): Promise<Result> {
  const key = idempotencyHeaderSchema.parse(request.headers)["idempotency-key"];

  return runInTransaction(getServiceContext(request), (context) => {
    if (!key) {
      return operation(context);
    }
    const idempotencyKey = { userId: context.actor.id, key, requestHash: computeRequestHash(request, fileHash) };
    return idempotencyService.runIdempotentOperation(context, idempotencyKey, () => operation(context));
  });
}
