import { exportWebApp } from "@nidelle/dev/testing/setup/webApp";
import { API_URLS, WEB_BUILD_DIRECTORY } from "./addresses";

/** Minification is 40% of an uncached export, so only CI tests the optimized build. */
export default function buildWebApp() {
  exportWebApp({ outputDirectory: WEB_BUILD_DIRECTORY, apiUrls: API_URLS, isOptimized: Boolean(process.env.CI) });
}
