import assert from "node:assert";
import type supertest from "supertest";
import { z } from "zod";
import { ENDPOINTS } from "../../server/endpoints";

const ROUTES = ENDPOINTS.map((endpoint) => ({
  endpoint,
  pattern: new RegExp(`^${endpoint.method} ${endpoint.path.replace(/:\w+/g, "[^/]+")}$`),
}));

/**
 * A supertest plugin. It fails a request whose successful response, or the record in whose STALE_VERSION error, has an
 * invalid, missing or undeclared field.
 */
export function validateResponse(request: supertest.Test): void {
  request.expect(({ ok, body }) => {
    const route = `${request.method} ${new URL(request.url).pathname}`;
    const schema = ROUTES.find(({ pattern }) => pattern.test(route))?.endpoint.response;
    const isEdit = request.method === "PUT" || request.method === "PATCH";
    const record = ok ? body : isEdit && body.error?.details?.record;
    if (!record || !schema) {
      return;
    }
    const { data, error } = schema.safeParse(record);
    if (error) {
      throw new Error(`The response of ${route} does not match its schema:\n${z.prettifyError(error)}`);
    }
    // Parsing removes undeclared fields and adds defaults. The comparison ignores prototypes, which differ in Jest.
    assert.deepEqual(record, data);
  });
}
