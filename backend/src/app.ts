import cors from "cors";
import express, { type Express } from "express";
import { createAppLinkRouter } from "./middleware/appLinks";
import { authenticateRequest } from "./middleware/authentication";
import { rejectUnknownRoute, sendErrorResponse } from "./middleware/errorResponses";
import { createIpAddressRateLimit, createSessionRateLimit } from "./middleware/rateLimits";
import { createRequestLogger } from "./middleware/requestLogging";
import { createSecurityHeaders, disableCaching } from "./middleware/securityHeaders";
import { createWebBuildRouter } from "./middleware/webBuild";
import { authenticatedRouter, publicRouter } from "./routes/apiRoutes";
import type { SystemContext } from "./services/serviceContext";

const MAX_JSON_BODY_BYTES = 512 * 1024;
const CORS_PREFLIGHT_MAX_AGE_SECONDS = 7200;

export function buildApp(context: SystemContext): Express {
  const { settings, logger } = context;
  const app = express();
  app.locals.systemContext = context;
  app.set("trust proxy", settings.trustedProxies);
  app.set("etag", false);

  app.use(createRequestLogger(logger), createSecurityHeaders(settings.publicUrl));
  app.get("/", (_request, response) => response.redirect("/app/"));
  app.use("/app", createWebBuildRouter(settings.webBuildDirectory));
  app.use("/.well-known", createAppLinkRouter(settings.appLinks));

  // Any origin is allowed, because the credential is a bearer token and never a cookie.
  app.use(cors({ maxAge: CORS_PREFLIGHT_MAX_AGE_SECONDS }), disableCaching);
  app.use(["/auth", "/unsubscribe"], createIpAddressRateLimit());
  app.use(express.json({ limit: MAX_JSON_BODY_BYTES }));
  app.use(publicRouter);
  app.use(authenticateRequest, createSessionRateLimit(settings.rateLimitPerMinute));
  app.use(authenticatedRouter);

  app.use(rejectUnknownRoute);
  app.use(sendErrorResponse);
  return app;
}
