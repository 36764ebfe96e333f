import * as announcementService from "@nidelle/backend/src/services/announcements/announcementService";
import { addDays, buildInstant, getWeekStart, MAX_PAGE_SIZE, type User } from "@nidelle/contracts";
import { buildEarlierContext, type DemoFacility } from "./demoFacility";
import { uploadImage } from "./seedMedia";

const UNREAD_FAMILY_INTERVAL = 4;

async function markAllRead(demo: DemoFacility, reader: User): Promise<void> {
  const context = { ...demo.context, actor: reader };
  const { items } = await announcementService.listAnnouncements(context, { limit: MAX_PAGE_SIZE });
  for (const { id } of items.filter(({ isUnread }) => isUnread)) {
    await announcementService.markAnnouncementRead(context, id);
  }
}

/** The test logins have read every announcement but the latest, so their Home pins one. */
export async function seedAnnouncements(demo: DemoFacility): Promise<void> {
  const { actor: manager, facility, today } = demo.context;
  for (const { id, educator } of demo.groups.slice(0, 2)) {
    await announcementService.createAnnouncement(buildEarlierContext(demo, educator, 5, "13:10"), {
      title: "Visite à la bibliothèque",
      body: "Nous irons à la bibliothèque à pied la semaine prochaine. Prévoyez de bonnes chaussures et une gourde.",
      groupIds: [id],
    });
  }

  const guardians = demo.children
    .map(({ guardian }) => guardian)
    .filter((_guardian, index) => (index + 1) % UNREAD_FAMILY_INTERVAL !== 0);
  for (const reader of [...guardians, ...demo.groups.map(({ educator }) => educator)]) {
    await markAllRead(demo, reader);
  }

  const context = buildEarlierContext(demo, manager, 1, "16:00");
  const poster = await uploadImage(context, "balloons", {
    purpose: "announcement",
    childIds: [],
    hasNoChildren: true,
    caption: "",
  });
  await announcementService.createAnnouncement(context, {
    attachmentIds: [poster.id],
    title: "Le photographe vient bientôt",
    body: "Le photographe passera dans chaque groupe la semaine prochaine, le matin.\n\nLes frères et sœurs pourront être photographiés ensemble.",
  });
  await announcementService.createAnnouncement(demo.context, {
    title: "Vêtements de rechange",
    body: "Les enfants ont grandi. Vérifiez que les vêtements de rechange sont encore à la bonne taille.",
    publishAt: buildInstant(addDays(getWeekStart(today), 7), "08:00", facility.timezone),
  });
}
