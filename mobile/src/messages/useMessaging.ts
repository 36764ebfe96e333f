import { createContext, useState } from "react";
import { useStore } from "zustand";
import { useRequiredContext } from "../utils/useRequiredContext";
import type { MessageQueue, UnsentMessage } from "./messageQueue";

export interface Messaging {
  queue: MessageQueue;
  draftsByConversationId: Map<string, string>;
}

export const MessagingContext = createContext<Messaging | null>(null);

export function useMessageQueue(): MessageQueue {
  return useRequiredContext(MessagingContext, "MessagingContext").queue;
}

/** The unacknowledged messages of every conversation, oldest first. */
export function useUnsentMessages(): UnsentMessage[] {
  return useStore(useMessageQueue().store, (state) => state.messages);
}

/** The composer's text, which is retained when the user leaves the conversation. */
export function useDraft(conversationId: string): [string, (text: string) => void] {
  const { draftsByConversationId } = useRequiredContext(MessagingContext, "MessagingContext");
  const [draft, setDraft] = useState(draftsByConversationId.get(conversationId) ?? "");

  function saveDraft(text: string): void {
    draftsByConversationId.set(conversationId, text);
    setDraft(text);
  }
  return [draft, saveDraft];
}
