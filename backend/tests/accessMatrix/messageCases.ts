import { randomUUID } from "node:crypto";
import { createConversation, sendMessage } from "@nidelle/dev/testing/messageFixtures";
import { ANY_SESSION, CHILD_LIST, CHILD_RECORD } from "./outcomes";

/** The guardian's conversation has the educator as its only other member. */
const MEMBER_RECORD = { ...CHILD_RECORD, manager: 404 };

function createGuardianConversation({ guardianClient, child }) {
  return createConversation(guardianClient, { childId: child.id });
}

function buildMemberCase(route, buildBody = (_fixture) => undefined) {
  return {
    route,
    expected: MEMBER_RECORD,
    buildRequest: async (fixture) => ({ params: await createGuardianConversation(fixture), body: buildBody(fixture) }),
  };
}

export const accessCases = [
  {
    route: "GET /conversations",
    expected: { ...CHILD_LIST, manager: "filtered" },
    buildRequest: async (fixture) => ({ protectedValue: (await createGuardianConversation(fixture)).id }),
  },
  {
    route: "POST /conversations",
    expected: CHILD_RECORD,
    buildRequest: ({ child, guardian }) => ({ body: { kind: "family", childId: child.id, memberIds: [guardian.id] } }),
  },
  {
    route: "GET /default-conversations",
    expected: CHILD_LIST,
    buildRequest: ({ child }) => ({ protectedValue: child.id }),
  },
  {
    route: "GET /conversation-recipients",
    expected: CHILD_RECORD,
    buildRequest: ({ child }) => ({ query: { kind: "family", childId: child.id } }),
  },
  buildMemberCase("GET /conversations/:id"),
  buildMemberCase("PATCH /conversations/:id", () => ({ title: "Naps" })),
  buildMemberCase("POST /conversations/:id/members", ({ manager }) => ({ memberIds: [manager.id] })),
  buildMemberCase("GET /conversations/:id/messages"),
  buildMemberCase("POST /conversations/:id/read", () => ({ sequence: 1 })),
  {
    route: "DELETE /conversations/:id/members/:userId",
    expected: MEMBER_RECORD,
    buildRequest: async (fixture) => ({
      params: { id: (await createGuardianConversation(fixture)).id, userId: fixture.guardian.id },
    }),
  },
  {
    route: "POST /messages",
    expected: MEMBER_RECORD,
    buildRequest: async (fixture) => ({
      body: { clientId: randomUUID(), conversationId: (await createGuardianConversation(fixture)).id, body: "Hello" },
    }),
  },
  {
    route: "DELETE /messages/:id",
    expected: { ...MEMBER_RECORD, educator: 404 },
    async buildRequest(fixture, server) {
      const conversation = await createGuardianConversation(fixture);
      return { params: await sendMessage(server, fixture.guardianClient, { conversationId: conversation.id }) };
    },
  },
  { route: "GET /presence", expected: ANY_SESSION },
];
