import type { Message, SendMessageInput } from "@nidelle/contracts";
import { createStore } from "zustand";
import type { AtomicStorage } from "../adapters/deviceAdapters";
import { isRetryableError, RequestError, type RequestErrorCode } from "../api/requestError";
import type { OutboxEntry } from "../offline/outboxEntry";
import type { SocketClient } from "../realtime/socketClient";
import { createSerialExecutor } from "../utils/createSerialExecutor";
import { deliverMessage } from "./deliverMessage";

export interface UnsentMessage {
  input: SendMessageInput;
  queuedAt: string;
  /** Set when the server rejected the message, which is then not resent automatically. */
  rejectionCode: RequestErrorCode | null;
}

interface MessageQueueOptions {
  socketClient: SocketClient;
  storage: AtomicStorage;
  storageKey: string;
  /** Returns undefined when the outbox has no entry for `mediaId`. */
  getUploadStatus(mediaId: string): OutboxEntry["status"] | undefined;
  onAcknowledged(message: Message): void;
}

/** After UNAUTHENTICATED, the message waits for its author's next sign-in. */
function isRejection(error: unknown): error is RequestError {
  return error instanceof RequestError && !isRetryableError(error) && error.code !== "UNAUTHENTICATED";
}

/** Persists each message until it is acknowledged. Messages are sent one at a time, which preserves their order. */
export class MessageQueue {
  readonly store = createStore(() => ({ messages: [] as UnsentMessage[], isFlushing: false }));
  private readonly runSerially = createSerialExecutor();

  constructor(private readonly options: MessageQueueOptions) {}

  async loadMessages(): Promise<void> {
    await this.updateMessages((messages) => messages);
    void this.flushMessages();
  }

  /** Resolves once the message is persisted. */
  async enqueueMessage(input: SendMessageInput, queuedAt: Date): Promise<void> {
    const message = { input, queuedAt: queuedAt.toISOString(), rejectionCode: null };
    await this.updateMessages((messages) => [...messages, message]);
    void this.flushMessages();
  }

  async retryMessage(clientId: string): Promise<void> {
    const { socketClient } = this.options;
    await this.setRejectionCode(clientId, null);
    if (socketClient.statusStore.getState() === "offline") {
      // Skips the reconnect delay. The new socket's `resync` frame starts a flush.
      socketClient.openConnection();
    }
    void this.flushMessages();
  }

  removeMessage(clientId: string): Promise<void> {
    return this.updateMessages((messages) => messages.filter(({ input }) => input.clientId !== clientId));
  }

  /** Never rejects. */
  async flushMessages(): Promise<void> {
    if (this.store.getState().isFlushing) {
      return;
    }
    this.store.setState({ isFlushing: true });
    try {
      for (let input = this.findSendableInput(); input; input = this.findSendableInput()) {
        await this.sendMessage(input);
      }
    } catch {
      // After a retryable failure, the remaining messages show as not sent until the next flush.
    }
    this.store.setState({ isFlushing: false });
  }

  /** Removes an acknowledged message and marks a rejected one. Throws when the failure is retryable. */
  private async sendMessage(input: SendMessageInput): Promise<void> {
    try {
      this.options.onAcknowledged(await deliverMessage(this.options.socketClient, input));
      await this.removeMessage(input.clientId);
    } catch (error) {
      if (!isRejection(error)) {
        throw error;
      }
      await this.setRejectionCode(input.clientId, error.code);
    }
  }

  /** A pending upload blocks the later messages of its conversation. A rejected message or upload blocks nothing. */
  private findSendableInput(): SendMessageInput | null {
    const blockedConversationIds = new Set<string>();
    for (const { input, rejectionCode } of this.store.getState().messages) {
      const uploadStatus = input.attachmentId && this.options.getUploadStatus(input.attachmentId);
      const isRejected = rejectionCode !== null || uploadStatus === "rejected";
      if (uploadStatus === "pending") {
        blockedConversationIds.add(input.conversationId);
      } else if (!isRejected && !blockedConversationIds.has(input.conversationId)) {
        return input;
      }
    }
    return null;
  }

  private setRejectionCode(clientId: string, rejectionCode: RequestErrorCode | null): Promise<void> {
    return this.updateMessages((messages) =>
      messages.map((message) => (message.input.clientId === clientId ? { ...message, rejectionCode } : message)),
    );
  }

  /** Updates run serially. Each one reads storage, which the user's other browser tabs also write. */
  private updateMessages(computeMessages: (messages: UnsentMessage[]) => UnsentMessage[]): Promise<void> {
    const { storage, storageKey } = this.options;
    return this.runSerially(async () => {
      const json = await storage.updateItem(storageKey, (storedJson) =>
        JSON.stringify(computeMessages(JSON.parse(storedJson ?? "[]"))),
      );
      this.store.setState({ messages: JSON.parse(json) });
    });
  }
}
