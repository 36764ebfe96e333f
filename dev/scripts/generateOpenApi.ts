import { writeFile } from "node:fs/promises";
import path from "node:path";
import { OpenApiGeneratorV31, OpenAPIRegistry, type RouteConfig } from "@asteasolutions/zod-to-openapi";
import { getErrorStatus } from "@nidelle/backend/src/middleware/errorResponses";
import * as contracts from "@nidelle/contracts";
import appVersion from "@nidelle/mobile/appVersion.json";
import { z } from "zod";
import { ENDPOINTS, type NamedEndpoint } from "../server/endpoints";

const OUTPUT_PATH = path.join(import.meta.dirname, "../../docs/openapi.json");

const ERROR_DESCRIPTIONS: Record<number, string> = {
  401: "No session, or wrong credentials",
  403: "Wrong role",
  404: "Missing or out of scope",
  409: "Stale version, or an Idempotency-Key of another request",
  413: "Too large",
  422: "Invalid input or a broken rule",
  429: "Rate limit",
  500: "Unexpected failure",
  503: "A required service is unavailable",
  504: "A required service timed out",
};

const registry = new OpenAPIRegistry();

/** An object schema with an id becomes a component, instead of being repeated at each use. */
function registerSchemaIds(): void {
  for (const [exportName, value] of Object.entries(contracts)) {
    if (value instanceof z.ZodObject && !z.globalRegistry.has(value)) {
      const name = exportName.replace(/Schema$/, "");
      z.globalRegistry.add(value, { id: name.charAt(0).toUpperCase() + name.slice(1) });
    }
  }
}

function registerErrorResponses(): RouteConfig["responses"] {
  const references = Object.entries(ERROR_DESCRIPTIONS).map(([status, description]) => {
    const codes = contracts.ERROR_CODES.filter((code) => getErrorStatus(code) === Number(status));
    const schema: object = z.toJSONSchema(
      z.object({ error: contracts.errorBodySchema.extend({ code: z.enum(codes) }) }),
    );
    const response = { description, content: { "application/json": { schema } } };
    return [status, registry.registerComponent("responses", `Error${status}`, response).ref];
  });
  return Object.fromEntries(references);
}

function buildBodySchema({ body, isQueueable }: NamedEndpoint): z.ZodType | undefined {
  if (!isQueueable || !(body instanceof z.ZodObject)) {
    return body;
  }
  return z.strictObject({ ...body.shape, ...contracts.replayFieldsSchema.shape });
}

function buildRequest(endpoint: NamedEndpoint): RouteConfig["request"] {
  const { params, query, isUpload } = endpoint;
  const body = buildBodySchema(endpoint);
  if (isUpload) {
    const fileSchema = z.object({ file: z.string().meta({ format: "binary" }) });
    const schema = body ? fileSchema.and(body) : fileSchema;
    return { params, query, body: { required: true, content: { "multipart/form-data": { schema } } } };
  }
  return { params, query, body: body && { required: true, content: { "application/json": { schema: body } } } };
}

function buildSuccessResponse({ response, downloadType }: NamedEndpoint): RouteConfig["responses"][string] {
  if (downloadType) {
    return { description: "The file", content: { [downloadType]: { schema: { type: "string", format: "binary" } } } };
  }
  return { description: "Success", content: response && { "application/json": { schema: response } } };
}

registerSchemaIds();
registry.registerComponent("securitySchemes", "session", { type: "http", scheme: "bearer" });
const errorResponses = registerErrorResponses();

for (const endpoint of ENDPOINTS) {
  const { area, name, method, roles } = endpoint;
  const response = buildSuccessResponse(endpoint);
  const otherResponses = Object.entries(endpoint.otherStatuses ?? {}).map(([status, description]) => [
    status,
    { ...response, description },
  ]);
  registry.registerPath({
    method: method.toLowerCase() as Lowercase<typeof method>,
    path: endpoint.path.replace(/:(\w+)/g, "{$1}"),
    operationId: `${area}.${name}`,
    tags: [area],
    description: roles === "public" ? "Requires no session." : `Roles: ${roles.join(", ")}.`,
    security: roles === "public" ? [] : undefined,
    request: buildRequest(endpoint),
    responses: {
      ...errorResponses,
      [contracts.getSuccessStatus(endpoint)]: response,
      ...Object.fromEntries(otherResponses),
    },
  });
}

const document = new OpenApiGeneratorV31(registry.definitions).generateDocument({
  openapi: "3.1.0",
  info: { title: "Nidelle API", version: appVersion.version },
  security: [{ session: [] }],
});
await writeFile(OUTPUT_PATH, `${JSON.stringify(document, null, 2)}\n`);
