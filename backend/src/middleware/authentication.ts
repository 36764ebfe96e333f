import type { Role } from "@nidelle/contracts";
import type { NextFunction, Request, RequestHandler, Response } from "express";
import { DomainError } from "../domainError";
import { assertTotpRequirementMet } from "../policies/totpPolicy";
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

export function authorizeSession(roles: readonly Role[], isAllowedBeforeTotpSetup = false): RequestHandler {
  return (request, _response, next) => {
    const session = getSession(request);
    assertRoleAllowed(roles, session.user.role);
    if (!isAllowedBeforeTotpSetup) {
      assertTotpRequirementMet(session);
    }
    next();
  };
}
