const { availableParallelism } = require("node:os");
const { transformIgnorePatterns } = require("jest-expo/jest-preset");

/** Each worker holds up to 1 GB, and one process runs the test servers of all workers. */
const MAX_WORKER_COUNT = 4;

function buildBabelOptions(platform) {
  return {
    configFile: require.resolve("./jest/babel.config.js"),
    // With engine "hermes", as in a phone build, Babel does not rewrite classes and async functions.
    caller: { name: "metro", bundler: "jest", platform, engine: "hermes" },
  };
}

function buildProject(platform) {
  return {
    preset: `jest-expo/${platform}`,
    displayName: platform,
    rootDir: __dirname,
    testMatch: ["<rootDir>/src/**/*.test.{ts,tsx}"],
    resolver: "react-native-worklets/jest/resolver.js",
    transform: { "\\.[jt]sx?$": ["babel-jest", buildBabelOptions(platform)] },
    // These resolve to ES modules, so they join the packages that the preset transforms.
    transformIgnorePatterns: transformIgnorePatterns.map(
      (pattern) => `${pattern}(?!otpauth/|any-ascii/|@noble/hashes/)`,
    ),
    setupFiles: ["react-native-gesture-handler/jestSetup"],
    setupFilesAfterEnv: ["<rootDir>/jest/setupEnvironment.ts"],
  };
}

module.exports = {
  projects: [buildProject("ios"), buildProject("android")],
  globalSetup: "<rootDir>/jest/globalSetup.js",
  globalTeardown: "<rootDir>/jest/globalTeardown.js",
  // The default is one less than the core count, which is a single worker on 2 cores.
  maxWorkers: Math.min(availableParallelism(), MAX_WORKER_COUNT),
  // A worker retains about 60 MB for each file that it has run, so Jest restarts it above this limit.
  workerIdleMemoryLimit: "1GB",
  testTimeout: 120_000,
};
