import * as emailService from "@nidelle/backend/src/services/emails/emailService";
import { MAX_PAGE_SIZE, type User } from "@nidelle/contracts";
import { buildEarlierContext, type DemoFacility } from "./demoFacility";

async function seedFamilyEmail(
  demo: DemoFacility,
  sender: User,
  elapsedDayCount: number,
  content: { subject: string; body: string },
): Promise<void> {
  const context = buildEarlierContext(demo, sender, elapsedDayCount, "13:20");
  const { items } = await emailService.listRecipients(context, { limit: MAX_PAGE_SIZE });
  const recipientIds = items.filter(({ role }) => role === "guardian").map(({ id }) => id);
  await emailService.sendEmail(context, { ...content, recipientIds });
}

export async function seedEmails(demo: DemoFacility): Promise<void> {
  const manager = demo.context.actor;
  await seedFamilyEmail(demo, manager, 14, {
    subject: "Rencontre de parents",
    body: "Bonjour,\n\nNous préparons la prochaine rencontre de parents. Dites-nous quel soir de semaine vous convient le mieux en répondant à ce message.\n\nÀ bientôt!",
  });
  await seedFamilyEmail(demo, manager, 7, {
    subject: "Objets trouvés",
    body: "Bonjour,\n\nLe bac des objets trouvés déborde. Jetez-y un œil à l’entrée, et pensez à marquer les vêtements au nom de votre enfant.\n\nMerci!",
  });
  await seedFamilyEmail(demo, demo.children[0]?.educator ?? manager, 1, {
    subject: "Boîtes de carton recherchées",
    body: "Bonjour,\n\nLes enfants construisent une ville en carton. Si vous avez de petites boîtes propres à la maison, nous les prendrons avec plaisir.",
  });
}
