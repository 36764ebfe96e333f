import { HOUR_MS, type MessageHomeSection } from "@nidelle/contracts";
import * as messageHomeRepository from "../../repositories/messages/messageHomeRepository";
import type { ServiceContext } from "../serviceContext";
import { getMaxOverdueSentAt } from "./urgentMessageService";

/** The sender's Home lists an overdue message for this long at most. */
const OVERDUE_DISPLAY_DURATION_MS = 12 * HOUR_MS;

export function getHomeSection(context: ServiceContext): Promise<MessageHomeSection> {
  const maxSentAt = getMaxOverdueSentAt(context);
  const minSentAt = new Date(maxSentAt.getTime() - OVERDUE_DISPLAY_DURATION_MS);
  return messageHomeRepository.getHomeSection(context.db, context, { minSentAt, maxSentAt });
}
