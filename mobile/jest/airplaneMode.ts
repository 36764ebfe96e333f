import { act, screen } from "@testing-library/react-native";
import { launchSignedInApp } from "./device";
import { waitForPersistedTexts } from "./queryCache";

export async function setAirplaneMode(server, device, isEnabled) {
  await server.setReachable(!isEnabled);
  act(() => device.adapters.emitNetworkChange(!isEnabled));
}

export async function launchAndDisconnect(server, user) {
  const device = await launchSignedInApp(server, user);
  await waitForPersistedTexts(device, ["pickupRules", '"/safety-profiles"']);
  await setAirplaneMode(server, device, true);
  await screen.findByText(/^Offline/);
  return device;
}
