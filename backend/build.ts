import { build } from "esbuild";
import packageJson from "./package.json";

// @nidelle/contracts exports TypeScript source, so it is bundled. Every other dependency loads from node_modules.
const externalPackages = Object.keys(packageJson.dependencies).filter((name) => name !== "@nidelle/contracts");

await build({
  entryPoints: [
    "src/server.ts",
    "src/cli/*.ts",
    "src/workers/taskProcess.ts",
    "src/workers/workerTasks.ts",
    "src/workers/videoWorkerTasks.ts",
  ],
  outdir: "dist",
  bundle: true,
  platform: "node",
  format: "esm",
  target: "node20",
  sourcemap: true,
  external: externalPackages,
});
