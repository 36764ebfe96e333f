import { randomUUID } from "node:crypto";
import * as conversationService from "@nidelle/backend/src/services/messages/conversationService";
import { sendMessage } from "@nidelle/backend/src/services/messages/messageSendService";
import * as messageService from "@nidelle/backend/src/services/messages/messageService";
import type { CreateConversationInput, User } from "@nidelle/contracts";
import { buildPastContext, listOpenDates, type DemoChild, type DemoFacility } from "./demoFacility";

/** `dateIndex` counts back through the open dates: -1 is the latest. */
type DemoMessage = [sender: User, dateIndex: number, time: string, body: string, isUrgent?: boolean];

const FAMILY_MESSAGE_BUILDERS: ((child: DemoChild) => DemoMessage[])[] = [
  ({ guardian, educator, firstName }) => [
    [guardian, -2, "07:05", `Bonjour ! ${firstName} a peu dormi cette nuit. La sieste risque d’être plus longue.`],
    [educator, -2, "08:40", "Merci de nous prévenir ! On prévoit une matinée tout en douceur."],
    [educator, -2, "14:50", `${firstName} a dormi deux bonnes heures et a retrouvé son sourire.`],
    [guardian, -1, "07:20", "Merci pour hier ! Avez-vous vu son doudou lapin ? Il n’était pas dans le sac."],
    [educator, -1, "09:15", "Oui, il était resté sur son matelas. Je le mets dans son casier."],
  ],
  ({ guardian, educator, firstName }) => [
    [guardian, -3, "12:30", `Bonjour, reste-t-il des vêtements de rechange pour ${firstName} ?`],
    [educator, -3, "13:10", "Il reste un pantalon. Deux de plus seraient parfaits !"],
    [guardian, -1, "08:55", "Les vêtements sont dans son sac. Je passerai un peu plus tôt, vers 15 h 30."],
  ],
  ({ guardian, educator, firstName }) => [
    [guardian, -5, "17:45", `${firstName} chante sans arrêt la chanson des crocodiles. Avez-vous les paroles ?`],
    [educator, -4, "13:20", "Avec plaisir ! Je vous les glisse dans son casier."],
    [educator, -2, "14:10", `${firstName} fait 39,2 °C de fièvre. Pouvez-vous venir dès que possible ?`, true],
    [guardian, -2, "14:13", "Merci ! Je pars du travail tout de suite."],
    [educator, -2, "14:15", "Parfait. On vous attend au calme, avec un livre."],
  ],
];

/** Each sender first reads the earlier messages, so only the last reply is unread. */
async function seedConversation(
  demo: DemoFacility,
  input: CreateConversationInput,
  messages: DemoMessage[],
): Promise<void> {
  const openDates = listOpenDates(demo);
  let conversationId: string | undefined;
  for (const [sender, dateIndex, time, body, isUrgent] of messages) {
    const context = buildPastContext(demo, sender, openDates.at(dateIndex) ?? demo.context.today, time);
    if (context) {
      conversationId ??= (await conversationService.createConversation(context, input)).id;
      const { sequence } = await sendMessage(context, { clientId: randomUUID(), conversationId, body, isUrgent });
      await messageService.markConversationRead(context, conversationId, sequence);
    }
  }
}

async function seedTeamConversation(demo: DemoFacility): Promise<void> {
  const manager = demo.context.actor;
  const educators = demo.groups.map((group) => group.educator).filter((user) => user.id !== manager.id);
  const [firstEducator] = educators;
  if (!firstEducator) {
    return;
  }
  await seedConversation(demo, { kind: "team", title: "Toute l’équipe", memberIds: educators.map(({ id }) => id) }, [
    [manager, -2, "12:45", "Je prépare la prochaine réunion d’équipe. Avez-vous des sujets à ajouter ?"],
    [firstEducator, -2, "13:05", "J’aimerais qu’on parle de l’aménagement du coin lecture."],
    [manager, -1, "08:10", "C’est noté, merci ! Le nouveau matériel de peinture est arrivé au bureau."],
  ]);
}

export async function seedMessages(demo: DemoFacility): Promise<void> {
  for (const [index, buildMessages] of FAMILY_MESSAGE_BUILDERS.entries()) {
    const child = demo.children[index];
    if (child) {
      await seedConversation(demo, { kind: "family", childId: child.id, memberIds: [] }, buildMessages(child));
    }
  }
  await seedTeamConversation(demo);
}
