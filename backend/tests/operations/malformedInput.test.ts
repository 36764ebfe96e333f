import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { createFamilyConversation } from "@nidelle/dev/testing/messageFixtures";
import fc from "fast-check";
import { describe, expect, it, vi } from "vitest";
import { accessCases, prepareRequest, sendRequest } from "../accessMatrix/requests";
import { addOptionalFields, applyMutation, mutationArbitrary } from "../support/malformedInput";
import { setUpTestServer } from "../support/server";
import { openSocket } from "../support/socket";

const SEED = Number(process.env.FUZZ_SEED ?? 20270310);
/** Each round has a new fixture, because after a successful write a rule can reject every further request. */
const ROUND_COUNT = Number(process.env.FUZZ_ROUND_COUNT ?? 1);
const REQUESTS_PER_ROUND = 10;
const FRAMES_PER_ROUND = 100;
/** Keeps a request below Node's 16 KiB header limit, above which it never reaches a route. */
const MAX_URL_VALUE_LENGTH = 2000;
const SOCKET_CLOSE_MESSAGE_TOO_BIG = 1009;

const server = await setUpTestServer({ settings: { rateLimitPerMinute: 1_000_000 } });

function convertToText(value) {
  const text = typeof value === "string" ? value : JSON.stringify(value);
  return text.slice(0, MAX_URL_VALUE_LENGTH).toWellFormed();
}

/** Converts the values of a path, a query or a multipart form. An array becomes a repeated field. */
function convertToTextFields(fields) {
  const entries = fields && typeof fields === "object" ? Object.entries(fields) : [];
  return Object.fromEntries(
    entries
      .filter(([name, value]) => name !== "" && value !== undefined)
      .map(([name, value]) => [
        name,
        Array.isArray(value) ? value.slice(0, 3).map(convertToText) : convertToText(value),
      ]),
  );
}

/** Returns the parts of an access case's request that a client controls. */
function buildValidInput(route, { params = {}, query = {}, body, fields = {}, file }) {
  const input = {};
  if (route.includes(":")) {
    input.params = Object.fromEntries(route.match(/(?<=:)\w+/g).map((name) => [name, params[name]]));
  }
  if (route.startsWith("GET") || Object.keys(query).length > 0) {
    input.query = addOptionalFields(convertToTextFields(query), "query");
  }
  if (file) {
    input.fields = addOptionalFields(fields, "body");
    input.fileLength = file.content.length;
  } else if (!route.startsWith("GET")) {
    input.body = body && addOptionalFields(body, "body");
  }
  return input;
}

async function prepareTarget(accessCase) {
  const { route, expected } = accessCase;
  const { fixture, request } = await prepareRequest(server, accessCase);
  const role = ["manager", "educator", "guardian"].find((name) => ["allowed", "filtered"].includes(expected[name]));
  const client = request.allowedClient ?? fixture[`${role}Client`];

  function sendInput({ params, query, body, fields, fileLength }) {
    const file = request.file && {
      name: request.file.name,
      content: request.file.content.subarray(0, typeof fileLength === "number" ? fileLength : 30),
    };
    const pendingRequest = sendRequest(client, route, {
      params: Object.fromEntries(
        Object.entries(convertToTextFields(params)).map(([name, value]) => [name, encodeURIComponent(value)]),
      ),
      query: convertToTextFields(query),
      fields: convertToTextFields(fields),
      body: JSON.stringify(body),
      file,
    }).set("Idempotency-Key", randomUUID());
    return file ? pendingRequest : pendingRequest.type("json");
  }

  return { validInput: buildValidInput(route, request), sendInput };
}

function buildOversizedRangeInputs(validInput) {
  const locations = ["query", "body"].filter((location) => "from" in (validInput[location] ?? {}));
  return locations.map((location) => ({
    input: { ...validInput, [location]: { ...validInput[location], from: "1900-01-01", to: "2199-12-31" } },
    description: `${location} with a range of 300 years`,
  }));
}

const rounds = Array.from({ length: ROUND_COUNT }, () => accessCases)
  .flat()
  .map((accessCase, index) => [accessCase.route, SEED + index, accessCase]);

it.each(rounds)("answers malformed input to %s without a server error (seed=%i)", async (_route, seed, accessCase) => {
  const { validInput, sendInput } = await prepareTarget(accessCase);
  const mutations = fc.sample(mutationArbitrary, { seed, numRuns: REQUESTS_PER_ROUND });
  const requests = [
    ...buildOversizedRangeInputs(validInput),
    ...mutations.map((mutation) => applyMutation(validInput, mutation)),
    { input: validInput, description: "valid input" },
  ];

  const results = [];
  for (const { input, description } of requests) {
    results.push({ description, status: (await sendInput(input)).status });
  }

  expect(results.filter(({ status }) => status >= 500)).toEqual([]);
  // The positive control: the requests reach the route's handler.
  expect(results.some(({ status }) => status < 300)).toBe(true);
});

describe("socket frames", () => {
  async function openConversationSocket() {
    const { guardianClient, conversationId } = await createFamilyConversation(server);
    const { socket, listPayloads } = await openSocket(server, guardianClient);

    function countReplies() {
      return listPayloads("message.ack").length + listPayloads("message.error").length;
    }

    async function expectNoServerError(data, description) {
      const expectedReplyCount = countReplies() + 1;
      socket.send(data);
      await vi.waitUntil(() => countReplies() === expectedReplyCount, { timeout: 15_000, interval: 1 });
      expect(listPayloads("message.error").at(-1)?.error.code, description).not.toBe("INTERNAL_ERROR");
    }

    return { socket, conversationId, expectNoServerError };
  }

  it("answers a frame with a malformed field without a server error", async () => {
    const { conversationId, expectNoServerError } = await openConversationSocket();

    await fc.assert(
      fc.asyncProperty(mutationArbitrary, async (mutation) => {
        const payload = addOptionalFields({ clientId: randomUUID(), conversationId, body: "Hello" }, "body");
        const { input, description } = applyMutation({ type: "message.send", payload }, mutation);
        await expectNoServerError(JSON.stringify(input).slice(0, 20_000), description);
      }),
      { seed: SEED, numRuns: FRAMES_PER_ROUND * ROUND_COUNT, endOnFailure: true },
    );
  });

  it("answers arbitrary bytes without a server error", async () => {
    const { expectNoServerError } = await openConversationSocket();

    await fc.assert(
      fc.asyncProperty(fc.uint8Array(), (bytes) => expectNoServerError(bytes)),
      { seed: SEED, numRuns: FRAMES_PER_ROUND },
    );
  });

  it("closes the socket on a frame over 64 KiB", async () => {
    const { socket } = await openConversationSocket();

    socket.send("a".repeat(64 * 1024 + 1));

    const [closeCode] = await once(socket, "close");
    expect(closeCode).toBe(SOCKET_CLOSE_MESSAGE_TOO_BIG);
  });
});
