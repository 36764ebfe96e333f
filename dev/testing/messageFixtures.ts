import { randomUUID } from "node:crypto";
import type {
  Conversation,
  CreateConversationInput,
  Home,
  Message,
  MessageHomeSection,
  Page,
  SendMessageInput,
  ServerFrame,
} from "@nidelle/contracts";
import { WebSocket } from "ws";
import { createEnrolledChild, getSuccessBody, type EnrolledChildFixture, type TestClient } from "./fixtures";
import type { TestServer } from "./testServer";

export interface FamilyConversationFixture extends EnrolledChildFixture {
  conversationId: string;
}

export function createConversation(client: TestClient, input: Partial<CreateConversationInput>): Promise<Conversation> {
  return getSuccessBody(client.post("/conversations").send({ kind: "family", memberIds: [], ...input }));
}

/** Extends createEnrolledChild with a conversation that the guardian started with the educator. */
export async function createFamilyConversation(server: TestServer): Promise<FamilyConversationFixture> {
  const fixture = await createEnrolledChild(server);
  const conversation = await createConversation(fixture.guardianClient, { childId: fixture.child.id });
  return { ...fixture, conversationId: conversation.id };
}

/** Sends one message on a new socket. Resolves on `message.ack`, and rejects with the code of `message.error`. */
export function sendMessage(
  server: Pick<TestServer, "url">,
  client: TestClient,
  input: Partial<SendMessageInput> & Pick<SendMessageInput, "conversationId">,
): Promise<Message> {
  const payload = { clientId: randomUUID(), body: "Léa slept badly.", ...input };
  const socket = new WebSocket(`${server.url.replace("http", "ws")}/ws`, ["bearer", client.session.token]);

  return new Promise<Message>((resolve, reject) => {
    socket.on("error", reject);
    socket.on("open", () => socket.send(JSON.stringify({ type: "message.send", payload })));
    socket.on("message", (data) => {
      const frame: ServerFrame = JSON.parse(String(data));
      if (frame.type === "message.ack") {
        resolve(frame.payload.message);
      } else if (frame.type === "message.error") {
        reject(new Error(`${frame.payload.error.code}: ${frame.payload.error.message}`));
      }
    });
  }).finally(() => socket.close());
}

/** Returns the newest page of messages, oldest first. */
export async function listMessages(client: TestClient, conversationId: string): Promise<Message[]> {
  const page = await getSuccessBody<Page<Message>>(client.get(`/conversations/${conversationId}/messages`));
  return page.items.reverse();
}

export async function listMessageBodies(client: TestClient, conversationId: string): Promise<string[]> {
  return (await listMessages(client, conversationId)).map((message) => message.body);
}

export function markConversationRead(client: TestClient, conversationId: string, sequence: number): Promise<void> {
  return getSuccessBody(client.post(`/conversations/${conversationId}/read`).send({ sequence }));
}

export async function getMessageHomeSection(client: TestClient): Promise<MessageHomeSection> {
  return (await getSuccessBody<Home>(client.get("/home"))).messages;
}
