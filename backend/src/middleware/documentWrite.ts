import type { Document } from "@nidelle/contracts";
import type { Request } from "express";
import { getServiceContext, runWriteTransaction } from "./requestContext";
import { getDocumentWithFile } from "../services/documents/documentReadService";
import type { ServiceContext } from "../services/serviceContext";
import { createKeyedLimit } from "../utils/createKeyedLimit";

/** The signers of one document wait for the same row lock, and would otherwise hold every connection of the pool. */
const limitFacilityWrites = createKeyedLimit(2);

/** Commits `operation`, then waits for its PDF, so that the response has the hash. Needs `hasTransaction: false`. */
export async function runDocumentWrite(
  request: Request,
  operation: (context: ServiceContext) => Promise<Document>,
): Promise<Document> {
  const context = getServiceContext(request);
  const { id } = await limitFacilityWrites(context.facility.id, () => runWriteTransaction(request, operation));
  return getDocumentWithFile(context, id);
}
