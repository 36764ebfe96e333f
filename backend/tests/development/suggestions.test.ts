import { once } from "node:events";
import { createChild, createEnrolledChild, createFacility, createGroup } from "@nidelle/dev/testing/fixtures";
import { describe, expect, it } from "vitest";
import { createHttpTextGenerator } from "../../src/adapters/httpTextGenerator";
import { buildTextGenerator } from "../../src/config/textGeneratorOptions";
import { expectError } from "../support/assertions";
import { buildCompletion, setUpCompletionServer } from "../support/completionServer";
import { setUpTestServer } from "../support/server";

const completionServer = await setUpCompletionServer();
const { baseUrl } = completionServer;
const server = await setUpTestServer({
  textGenerator: buildTextGenerator({ AI_BASE_URL: baseUrl, AI_MODEL: "test-model", AI_API_KEY: "test-key" }),
});
const unconfiguredServer = await setUpTestServer({ textGenerator: buildTextGenerator({}) });
const { educatorClient, managerClient, guardian } = await createEnrolledChild(server);
const otherGroup = await createGroup(managerClient, { name: "Lucioles" });
await createChild(managerClient, { groupId: otherGroup.id, firstName: "Noah", lastName: "Morin" });

function postSuggestion(fields = {}, client = educatorClient) {
  return client.post("/ai/suggest").send({ notes: "built a tower", childFirstName: "Léa", ...fields });
}

function getSentMessage(role) {
  return completionServer.requests[0].body.messages.find((message) => message.role === role).content;
}

describe("request", () => {
  it("holds the instructions, the notes and the first name, and nothing else about the child", async () => {
    await postSuggestion();

    expect(completionServer.requests[0].body).toEqual({
      model: "test-model",
      messages: [
        { role: "system", content: expect.stringMatching(/non-diagnostic[^]*Do not invent facts/) },
        { role: "user", content: JSON.stringify({ childFirstName: "Léa", notes: "built a tower" }) },
      ],
      temperature: 0.3,
      max_tokens: 3000,
      reasoning_effort: "none",
      stream: false,
    });
  });

  it("sends AI_API_KEY as the bearer token", async () => {
    await postSuggestion();

    expect(completionServer.requests[0].headers.authorization).toBe("Bearer test-key");
  });

  it.each([
    ["rewrite", "Rewrite the notes"],
    ["expand", "Expand the notes"],
    ["portrait", "periodic portrait"],
  ])("sends the instructions of mode=%s", async (mode, expectedInstruction) => {
    await postSuggestion().query({ mode });

    expect(getSentMessage("system")).toContain(expectedInstruction);
  });

  it("omits a sentence with a health term", async () => {
    await postSuggestion({ notes: "Elle court. Elle a de la fièvre." });

    expect(JSON.parse(getSentMessage("user")).notes).toBe("Elle court.");
  });

  it.each([
    ["another group's child", "Noah"],
    ["the child's last name", "Tremblay"],
    ["an educator", "Camille"],
    ["a guardian", guardian.name.split(" ")[0]],
  ])("omits and returns a sentence with %s", async (_description, name) => {
    const response = await postSuggestion({ notes: `Léa runs. She calls ${name}.` });

    expect(JSON.parse(getSentMessage("user")).notes).toBe("Léa runs.");
    expect(response.body.omittedSentences).toEqual([`She calls ${name}.`]);
  });

  it.each([400, 422, 500])("is repeated without reasoning_effort after status=%i", async (status) => {
    completionServer.sendResponse = (response) =>
      "reasoning_effort" in response.req.body
        ? response.status(status).json({ error: { message: "invalid think value" } })
        : response.json(buildCompletion({ content: "Léa runs." }));

    expect((await postSuggestion()).body).toEqual({ suggestion: "Léa runs." });
  });

  it("is not sent when every sentence has a health term", async () => {
    expectError(await postSuggestion({ notes: "She has asthma." }), 422, "AI_NOTHING_TO_SEND");
    expect(completionServer.requests).toEqual([]);
  });

  it("rejects any other field", async () => {
    expectError(await postSuggestion({ allergies: ["peanut"] }), 422, "VALIDATION_FAILED");
  });

  it("is aborted when the client disconnects", async () => {
    const clientRequest = postSuggestion();
    const upstreamResponse = await new Promise((resolve) => {
      completionServer.sendResponse = resolve;
      clientRequest.end(() => {});
    });

    clientRequest.abort();
    await once(upstreamResponse, "close");

    expect(upstreamResponse.writableEnded).toBe(false);
  });
});

describe("reply", () => {
  it("returns the content as the suggestion", async () => {
    expect((await postSuggestion()).body).toEqual({ suggestion: "Léa built a tall tower." });
  });

  it("does not treat an educator's doubt as a refusal", async () => {
    const content = "Je ne suis pas certaine que Léa ait compris la consigne.";
    completionServer.sendResponse = (response) => response.json(buildCompletion({ content }));

    expect((await postSuggestion()).body.suggestion).toBe(content);
  });

  it("removes a reasoning block", async () => {
    completionServer.sendResponse = (response) =>
      response.json(buildCompletion({ content: "<think>Plan.</think>\nLéa runs." }));

    expect((await postSuggestion()).body.suggestion).toBe("Léa runs.");
  });

  it.each([
    ["status 500", 500, { error: { code: 500, message: "failure", type: "server_error" } }, "AI_UNAVAILABLE"],
    ["an exceeded context size", 400, { error: { code: 400, type: "exceed_context_size_error" } }, "AI_UNAVAILABLE"],
    ["a body that is not JSON", 200, "<html></html>", "AI_UNAVAILABLE"],
    ["a refusal field", 200, buildCompletion({ content: null, refusal: "No." }), "AI_REFUSED"],
    ["a content filter", 200, buildCompletion({ content: "" }, "content_filter"), "AI_REFUSED"],
    ["an English refusal", 200, buildCompletion({ content: "I'm sorry, but I can't help." }), "AI_REFUSED"],
    ["a French refusal", 200, buildCompletion({ content: "Je ne peux pas vous aider." }), "AI_REFUSED"],
    ["blank content", 200, buildCompletion({ content: " \n", reasoning_content: "Plan." }), "AI_REPLY_EMPTY"],
    ["no choice", 200, { choices: [] }, "AI_REPLY_EMPTY"],
    ["truncated content", 200, buildCompletion({ content: "Léa built a" }, "length"), "AI_REPLY_TRUNCATED"],
  ])("reports %s", async (_description, status, body, expectedCode) => {
    completionServer.sendResponse = (response) => response.status(status).send(body);

    expect((await postSuggestion()).body.error.code).toBe(expectedCode);
  });

  it.each([
    ["before the headers", () => {}],
    ["inside the body", (response) => response.write("{")],
  ])("reports a timeout %s", async (_description, sendResponse) => {
    completionServer.sendResponse = sendResponse;
    const textGenerator = createHttpTextGenerator({ baseUrl, timeoutMs: 200 });

    const reply = textGenerator.generateText({ instructions: "Rewrite.", input: "built a tower" });

    await expect(reply).rejects.toMatchObject({ code: "AI_TIMEOUT" });
  });
});

it("rejects a request when AI_BASE_URL is not set", async () => {
  const { managerClient } = await createFacility(unconfiguredServer);

  expectError(await postSuggestion({}, managerClient), 422, "AI_NOT_CONFIGURED");
});

it("does not check a note against the names of another facility", async () => {
  const otherFacility = await createFacility(server);

  const response = await otherFacility.managerClient
    .post("/ai/name-check")
    .send({ notes: "Noah sang.", childFirstName: "Léa" });

  expect(response.body).toEqual({ mentionedNames: [] });
});
