import { listNotifications } from "@nidelle/dev/testing/notificationFixtures";

export async function listNotificationsByTitle(client, titlePrefix) {
  return (await listNotifications(client)).filter(({ title }) => title.startsWith(titlePrefix));
}
