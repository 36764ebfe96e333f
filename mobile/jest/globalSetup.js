const { fork } = require("node:child_process");
const { once } = require("node:events");

/** The backend is ESM and cannot load in the React Native test environment, so it runs in a child process. */
module.exports = async function startTestServerHost() {
  const hostProcess = fork(require.resolve("@nidelle/dev/testing/setup/testServerHost.ts"), {
    execArgv: ["--import", "tsx"],
  });
  const [hostUrl] = await Promise.race([once(hostProcess, "message"), once(hostProcess, "exit")]);
  if (hostProcess.exitCode !== null) {
    throw new Error(`testServerHost exited with exitCode=${hostProcess.exitCode}`);
  }
  globalThis.testServerHostProcess = hostProcess;
  process.env.TEST_SERVER_HOST_URL = hostUrl;
  // Otherwise Expo replaces the global fetch with expo/fetch, whose native module is a mock here.
  process.env.EXPO_PUBLIC_USE_RN_FETCH = "1";
};
