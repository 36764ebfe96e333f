import type { SendMessageInput } from "@nidelle/contracts";
import { createContext, useMemo, useState } from "react";
import { isEntryOfKind, type OutboxEntry } from "../offline/outboxEntry";
import { useUnsentEntries } from "../offline/useOutbox";
import { useRequiredContext } from "../utils/useRequiredContext";
import { SEND_MESSAGE } from "./deliverMessage";

export type UnsentMessage = OutboxEntry<SendMessageInput>;

/** The composer's text, by conversation id. */
export const MessageDraftContext = createContext<Map<string, string> | null>(null);

/** The unacknowledged messages of every conversation, oldest first. */
export function useUnsentMessages(): UnsentMessage[] {
  const entries = useUnsentEntries();
  return useMemo(() => entries.filter((entry) => isEntryOfKind(entry, SEND_MESSAGE)), [entries]);
}

/** The composer's text, which is retained when the user leaves the conversation. */
export function useDraft(conversationId: string): [string, (text: string) => void] {
  const draftsByConversationId = useRequiredContext(MessageDraftContext, "MessageDraftContext");
  const [draft, setDraft] = useState(draftsByConversationId.get(conversationId) ?? "");

  function saveDraft(text: string): void {
    draftsByConversationId.set(conversationId, text);
    setDraft(text);
  }
  return [draft, saveDraft];
}
