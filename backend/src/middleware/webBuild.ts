import path from "node:path";
import express, { type RequestHandler, type Router } from "express";
import serveCompressedFiles from "express-static-gzip";
import { rejectUnknownRoute } from "./errorResponses";

/** Expo puts a content hash in the name of every file of these directories. */
const HASHED_DIRECTORIES = ["_expo", "assets"];

/** Serves a file's `.br` or `.gz` copy when it exists at start-up and the client accepts it. */
function createFileServer(directory: string, cacheControl: string): RequestHandler {
  return serveCompressedFiles(path.resolve(directory), {
    enableBrotli: true,
    orderPreference: ["br"],
    serveStatic: { setHeaders: (response) => response.setHeader("Cache-Control", cacheControl) },
  });
}

/** Serves the web build. A path that is not a file gets index.html, because the app routes on the client. */
export function createWebBuildRouter(webBuildDirectory: string): Router {
  const router = express.Router();
  for (const name of HASHED_DIRECTORIES) {
    const serveHashedFiles = createFileServer(
      path.join(webBuildDirectory, name),
      "public, max-age=31536000, immutable",
    );
    router.use(`/${name}`, serveHashedFiles, rejectUnknownRoute);
  }

  const serveFiles = createFileServer(webBuildDirectory, "no-cache");
  router.use(serveFiles);
  router.use((request, response, next) => {
    request.url = "/index.html";
    serveFiles(request, response, next);
  });
  router.use(rejectUnknownRoute);
  return router;
}
