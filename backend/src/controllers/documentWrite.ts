import type { Document } from "@nidelle/contracts";
import type { Request } from "express";
import { getServiceContext, runWriteTransaction } from "../middleware/requestContext";
import { getDocumentWithFile } from "../services/documents/documentReadService";
import type { ServiceContext } from "../services/serviceContext";

/** Commits `operation`, then waits for its PDF, so that the response has the hash. Needs `hasTransaction: false`. */
export async function runDocumentWrite(
  request: Request,
  operation: (context: ServiceContext) => Promise<Document>,
): Promise<Document> {
  const { id } = await runWriteTransaction(request, operation);
  return getDocumentWithFile(getServiceContext(request), id);
}
