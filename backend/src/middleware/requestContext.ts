import { idempotencyKeySchema, omitReplayFields } from "@nidelle/contracts";
import type { Request } from "express";
import { z } from "zod";
import { addIdempotencyKey, runIdempotentTransaction } from "../services/operations/idempotencyService";
import { buildServiceContext, type ServiceContext, type SystemContext } from "../services/serviceContext";
import type { ActiveSession } from "../services/accounts/sessionService";

declare module "express-serve-static-core" {
  interface Locals {
    systemContext: SystemContext;
  }
  interface Request {
    session?: ActiveSession;
  }
}

const idempotencyHeaderSchema = z.object({ "idempotency-key": idempotencyKeySchema.optional() });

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

export function getIdempotencyHeader(request: Request): string | undefined {
  return idempotencyHeaderSchema.parse(request.headers)["idempotency-key"];
}

/**
 * Runs `operation` in one transaction, at most once for each `Idempotency-Key` of the user. A multipart request passes
 * `fileHash`, because its file is not part of `request.body`.
 */
export function runWriteTransaction<Result>(
  request: Request,
  operation: (context: ServiceContext) => Promise<Result>,
  fileHash?: string,
  context = getServiceContext(request),
): Promise<Result> {
  const write = {
    method: request.method,
    url: request.originalUrl,
    body: omitReplayFields({ ...request.body }),
    fileHash,
  };
  return runIdempotentTransaction(addIdempotencyKey(context, getIdempotencyHeader(request), write), operation);
}
