import { createFakePushGateway } from "@nidelle/dev/client/fakePushGateway";

export function createNotificationAdapters() {
  return {
    pushGateway: createFakePushGateway(),
    backgroundTask: { registerTask: jest.fn(), unregisterTask: jest.fn() },
  };
}
