import { SEND_MESSAGE } from "../../messages/deliverMessage";
import { useOutbox } from "../../offline/useOutbox";
import { useAdapters } from "../../runtime/useRuntime";

/** Returns a function that resolves once the message is persisted in the outbox. */
export function useSendMessage(conversationId: string): (body: string, attachmentId?: string) => Promise<void> {
  const { generateUuid } = useAdapters();
  const outbox = useOutbox();
  return (body, attachmentId) => {
    const clientId = generateUuid();
    return outbox.enqueueEntry(SEND_MESSAGE, {
      id: clientId,
      body: { clientId, conversationId, body: body.trim(), attachmentId },
      orderingKey: conversationId,
      description: { key: "messages:delivery.outboxEntry" },
    });
  };
}
