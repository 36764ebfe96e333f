import { TEST_START_INSTANT } from "@nidelle/dev/testing/constants";
import { createAnonymousClient, getSuccessBody } from "@nidelle/dev/testing/fixtures";

function postToHost(path, body) {
  return getSuccessBody(createAnonymousClient({ url: process.env.TEST_SERVER_HOST_URL }).post(path).send(body));
}

/**
 * Returns a proxy with the methods of TestServer. The files of one Jest worker share a server when their arguments are
 * equal, so that its connections retain their prepared statements. Each test creates its own facility.
 * With `options.fixtureName`, the server starts on that migration fixture.
 * `setCurrentTime` also sets the clock of every device that uses this server.
 */
export function setUpTestServer(settings = {}, options = {}) {
  const serverKey = JSON.stringify([process.env.JEST_WORKER_ID, settings, options]);
  const server = { region: settings.region ?? "na", currentTime: TEST_START_INSTANT };

  async function callMethod(methodName, methodArguments) {
    return (await postToHost("/call", { serverKey, methodName, methodArguments })).result;
  }

  beforeAll(async () => {
    const { methodNames, ...addresses } = await postToHost("/start", { serverKey, options: { ...options, settings } });
    Object.assign(server, addresses);
    for (const methodName of methodNames) {
      server[methodName] = (...methodArguments) => callMethod(methodName, methodArguments);
    }
    server.setCurrentTime = async (instant) => {
      await callMethod("setCurrentTime", [instant]);
      server.currentTime = instant;
    };
  });
  beforeEach(async () => {
    await server.resetState();
    server.currentTime = TEST_START_INSTANT;
  });
  return server;
}
