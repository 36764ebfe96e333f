import { useAdapters } from "../../runtime/useRuntime";
import { useMessageQueue } from "../../messages/useMessaging";

/** Returns a function that resolves once the message is persisted in the queue. */
export function useSendMessage(conversationId: string): (body: string, attachmentId?: string) => Promise<void> {
  const { clock, generateUuid } = useAdapters();
  const queue = useMessageQueue();
  return (body, attachmentId) =>
    queue.enqueueMessage(
      { clientId: generateUuid(), conversationId, body: body.trim(), attachmentId },
      clock.getCurrentTime(),
    );
}
