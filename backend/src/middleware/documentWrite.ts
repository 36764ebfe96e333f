import type { Document } from "@nidelle/contracts";
import type { Request } from "express";
import { buildDatabaseClient, type DatabaseClient } from "../db/databaseClient";
import { getServiceContext, runWriteTransaction } from "./requestContext";
import { getDocumentWithFile } from "../services/documents/documentReadService";
import type { ServiceContext } from "../services/serviceContext";
import { createKeyedLimit } from "../utils/createKeyedLimit";

/** The signers of one document wait for the same row lock, and would otherwise hold every connection of the pool. */
const limitFacilityConnections = createKeyedLimit(2);

function createLimitedClient({ db, facility }: ServiceContext): DatabaseClient {
  return buildDatabaseClient(
    (statement) => limitFacilityConnections(facility.id, () => db.queryRows(statement)),
    false,
  );
}

/** Commits `operation`, then waits for its PDF, so that the response has the hash. Needs `hasTransaction: false`. */
export async function runDocumentWrite(
  request: Request,
  operation: (context: ServiceContext) => Promise<Document>,
): Promise<Document> {
  const context = getServiceContext(request);
  const { id } = await limitFacilityConnections(context.facility.id, () => runWriteTransaction(request, operation));
  return getDocumentWithFile({ ...context, db: createLimitedClient(context) }, id);
}
