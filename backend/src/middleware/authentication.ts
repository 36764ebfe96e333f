import type { Role } from "@nidelle/contracts";
import type { NextFunction, Request, RequestHandler, Response } from "express";
import { DomainError } from "../domainError";
import * as sessionService from "../services/accounts/sessionService";
import { getSession, getSystemContext } from "./requestContext";

export async function authenticateRequest(request: Request, _response: Response, next: NextFunction): Promise<void> {
  const token = request.headers.authorization?.match(/^Bearer (\S+)$/i)?.[1];
  request.session = await sessionService.authenticateToken(getSystemContext(request), token);
  next();
}

export function assertRoleAllowed(roles: readonly Role[], role: Role): void {
  if (!roles.includes(role)) {
    throw new DomainError("FORBIDDEN", `The route requires role=${roles.join("|")}; the session has role=${role}`);
  }
}

export function allowRoles(roles: readonly Role[]): RequestHandler {
  return (request, _response, next) => {
    assertRoleAllowed(roles, getSession(request).user.role);
    next();
  };
}
