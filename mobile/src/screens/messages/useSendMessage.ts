import type { SendMessageInput } from "@nidelle/contracts";
import { SEND_MESSAGE } from "../../messages/deliverMessage";
import { useOutbox } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";

type MessageContent = Omit<SendMessageInput, "clientId" | "conversationId">;

/** Returns a function that resolves once the message is persisted in the outbox. */
export function useSendMessage(conversationId: string): (content: MessageContent) => Promise<void> {
  const { generateUuid } = useAdapters();
  const outbox = useOutbox();
  return (content) => {
    const clientId = generateUuid();
    return outbox.enqueueEntry(SEND_MESSAGE, {
      id: clientId,
      body: { ...content, clientId, conversationId, body: content.body.trim() },
      orderingKey: conversationId,
      description: { key: "messages:delivery.outboxEntry" },
    });
  };
}
