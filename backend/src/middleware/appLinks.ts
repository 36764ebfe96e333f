import { EMAILED_LINK_PATHS } from "@nidelle/contracts";
import { Router } from "express";
import type { AppLinkSettings } from "../dependencies";
import { rejectUnknownRoute } from "./errorResponses";

/** Serves the files with which iOS and Android verify that the phone app may open this host's emailed links. */
export function createAppLinkRouter({ appId, appleTeamId, androidCertFingerprints }: AppLinkSettings): Router {
  const router = Router();
  if (appleTeamId) {
    const components = Object.values(EMAILED_LINK_PATHS).map((path) => ({ "/": `/app/${path}` }));
    router.get("/apple-app-site-association", (_request, response) => {
      response.json({ applinks: { details: [{ appIDs: [`${appleTeamId}.${appId}`], components }] } });
    });
  }
  if (androidCertFingerprints) {
    const target = { namespace: "android_app", package_name: appId, sha256_cert_fingerprints: androidCertFingerprints };
    router.get("/assetlinks.json", (_request, response) => {
      response.json([{ relation: ["delegate_permission/common.handle_all_urls"], target }]);
    });
  }
  return router.use(rejectUnknownRoute);
}
