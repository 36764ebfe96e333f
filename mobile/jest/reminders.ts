import { buildTestInstant } from "@nidelle/dev/testing/fixtures";
import { waitFor } from "@testing-library/react-native";

export function listScheduledInstants({ adapters }) {
  return adapters.pushGateway.state.scheduledMessages.map(({ dueAt }) => dueAt);
}

export function waitForScheduledTimes(device, expectedTimes) {
  const expectedInstants = expectedTimes.map((time) => buildTestInstant(time));
  return waitFor(() => expect(listScheduledInstants(device)).toEqual(expectedInstants));
}
