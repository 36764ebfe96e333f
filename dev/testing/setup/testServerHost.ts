import { once } from "node:events";
import type { AddressInfo } from "node:net";
import express from "express";
import { dropDatabase } from "../../server/databases";
import { startFixtureServer } from "../upgrades/migrationFixtures";
import { createTemplateDatabase } from "./templateDatabase";
import { startTestServer, type TestServer, type TestServerOptions } from "../testServer";

// A child process of Jest. It starts one test server for each `serverKey`, and forwards method calls to it.

const templateName = await createTemplateDatabase();
const servers = new Map<string, TestServer>();
const app = express().use(express.json());

function startServer({ fixtureName, ...options }: TestServerOptions & { fixtureName?: string }): Promise<TestServer> {
  return fixtureName ? startFixtureServer(fixtureName, options) : startTestServer({ ...options, templateName });
}

app.post("/start", async (request, response) => {
  const { serverKey, options } = request.body;
  const server = servers.get(serverKey) ?? (await startServer(options));
  servers.set(serverKey, server);
  const { url, databaseUrl, ...methods } = server;
  response.json({ url, databaseUrl, methodNames: Object.keys(methods) });
});

app.post("/call", async (request, response) => {
  const { serverKey, methodName, methodArguments } = request.body;
  const result = await Reflect.get(servers.get(serverKey) ?? {}, methodName)(...methodArguments);
  response.json({ result });
});

const httpServer = app.listen(0, "127.0.0.1");
await once(httpServer, "listening");
process.send?.(`http://127.0.0.1:${(httpServer.address() as AddressInfo).port}`);

await once(process, "disconnect");
await Promise.all([...servers.values()].map((server) => server.stopServer()));
await dropDatabase(templateName);
process.exit(0);
