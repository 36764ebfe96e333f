import type { Announcement, AnnouncementSummary, CreateAnnouncementInput } from "@nidelle/contracts";
import { getSuccessBody, listItems, type TestClient } from "./fixtures";
import { getNotificationHomeSection } from "./notificationFixtures";

export const ANNOUNCEMENT_TEXT = { title: "Friday outing", body: "Please pack rain boots." };

export function createAnnouncement(
  staffClient: TestClient,
  input: Partial<CreateAnnouncementInput> = {},
): Promise<Announcement> {
  return getSuccessBody(staffClient.post("/announcements").send({ ...ANNOUNCEMENT_TEXT, ...input }));
}

export function getAnnouncement(client: TestClient, announcementId: string): Promise<Announcement> {
  return getSuccessBody(client.get(`/announcements/${announcementId}`));
}

export function listAnnouncements(client: TestClient): Promise<AnnouncementSummary[]> {
  return listItems(client, "/announcements");
}

export async function listPinnedTitles(client: TestClient): Promise<string[]> {
  return (await getNotificationHomeSection(client)).pinnedAnnouncements.map(({ title }) => title);
}
