import { renderHook } from "@testing-library/react-native";
import { createDeviceAdapters } from "../../../jest/adapters/deviceAdapters";
import { createMediaAdapters, PICKED_PHOTO } from "../../../jest/adapters/mediaAdapters";
import { createNotificationAdapters } from "../../../jest/adapters/notificationAdapters";
import { RuntimeContext } from "../../runtime/useRuntime";
import { loadAuthStore } from "../authStore";
import { useDeviceCleanup } from "../useDeviceCleanup";

const SESSION = { token: "token", user: { id: "first-user", language: "en" }, facility: { region: "na" } };

async function renderDeviceCleanup(session) {
  const adapters = { ...createDeviceAdapters(), ...createMediaAdapters(), ...createNotificationAdapters() };
  const authStore = await loadAuthStore(adapters);
  authStore.setState({ session });
  renderHook(useDeviceCleanup, {
    wrapper: ({ children }) => <RuntimeContext value={{ adapters, authStore }}>{children}</RuntimeContext>,
  });
  return { adapters, authState: authStore.getState() };
}

it.each([
  ["a sign-out", (authState) => authState.endSession()],
  ["a region switch", (authState) => authState.setRegion("eu")],
  ["a 401", (authState) => authState.expireSession(SESSION.token)],
  ["a profile switch", (authState) => authState.startSession({ ...SESSION, user: { id: "second-user" } })],
])("deletes the cached files after %s", async (_description, changeSession) => {
  const { adapters, authState } = await renderDeviceCleanup(SESSION);

  await changeSession(authState);

  expect(adapters.deleteCachedFiles).toHaveBeenCalledTimes(1);
});

it("deletes the cached files at a launch with no session", async () => {
  const { adapters } = await renderDeviceCleanup(null);

  expect(adapters.deleteCachedFiles).toHaveBeenCalledTimes(1);
});

it("retains the cached files while the session continues", async () => {
  const { adapters, authState } = await renderDeviceCleanup(SESSION);

  await authState.setLanguage("fr");

  expect(adapters.deleteCachedFiles).not.toHaveBeenCalled();
});

it("discards a recovered photo at sign-out", async () => {
  const { adapters, authState } = await renderDeviceCleanup(SESSION);
  adapters.media.recoveredFiles.push(PICKED_PHOTO);

  await authState.endSession();

  expect(await adapters.media.listRecoveredFiles()).toEqual([]);
});
