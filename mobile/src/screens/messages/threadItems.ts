import { getLocalDate, type Identity, type Message } from "@nidelle/contracts";
import type { UnsentMessage } from "../../messages/useMessaging";

type ThreadEntry = { key: string; senderId: string; date: string } & (
  { kind: "sent"; message: Message } | { kind: "unsent"; message: UnsentMessage }
);

export type ThreadItem = ThreadEntry & { startsDay: boolean; startsSenderGroup: boolean };

/**
 * Lists the stored messages, then the unsent ones. A message has the same key in both states, so one that was stored
 * but not acknowledged appears once.
 */
export function buildThreadItems(
  messages: Message[],
  unsentMessages: UnsentMessage[],
  { user, facility }: Identity,
): ThreadItem[] {
  const sentEntries = messages.map<ThreadEntry>((message) => ({
    kind: "sent",
    message,
    key: `${message.senderId}:${message.clientId}`,
    senderId: message.senderId,
    date: getLocalDate(message.sentAt, facility.timezone),
  }));
  const unsentEntries = unsentMessages.map<ThreadEntry>((message) => ({
    kind: "unsent",
    message,
    key: `${user.id}:${message.body.clientId}`,
    senderId: user.id,
    date: getLocalDate(message.createdAt, facility.timezone),
  }));

  const sentKeys = new Set(sentEntries.map((entry) => entry.key));
  const entries = [...sentEntries, ...unsentEntries.filter((entry) => !sentKeys.has(entry.key))];
  return entries.map((entry, index) => {
    const previousEntry = entries[index - 1];
    const startsDay = entry.date !== previousEntry?.date;
    return { ...entry, startsDay, startsSenderGroup: startsDay || entry.senderId !== previousEntry?.senderId };
  });
}
