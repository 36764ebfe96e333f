import { assertFound, DomainError } from "../../domainError";
import { capturePdfOrigin } from "../../pdf/pdfContent";
import * as signerRepository from "../../repositories/documents/documentSignerRepository";
import * as versionRepository from "../../repositories/documents/documentVersionRepository";
import type { SignedPdfSource } from "../../repositories/documents/pendingFileRepository";
import { isSameUuid } from "../../utils/uuids";
import type { ServiceContext } from "../serviceContext";
import { getDocument } from "./documentReadService";
import { listDependencyIds, renderFile } from "./fileRenderingService";
import { storePendingFiles } from "./pendingFileService";

/** Renders the last version that `signerId` signed, with only that signature. A campaign stores no signed copy. */
export async function renderSignedCopy(
  context: ServiceContext,
  documentId: string,
  signerId = context.actor.id,
): Promise<Buffer> {
  const { db, actor } = context;
  const { id, kind, title, ownerName } = await getDocument(context, documentId);
  if (actor.role !== "manager" && !isSameUuid(signerId, actor.id)) {
    throw new DomainError("FORBIDDEN", `role=${actor.role} cannot set signerId to another user`);
  }
  const signature = await signerRepository.findLatestSignature(db, id, signerId);
  assertFound(signature, "Signature of user", signerId);

  const { version } = signature;
  const hasSignatureLines = context.signingRulesByKind[kind]?.hasSignatureLines;
  const source: SignedPdfSource = {
    type: "signedPdf",
    origin: capturePdfOrigin(context),
    unsignedMediaId: (await versionRepository.getVersion(db, { id, version })).mediaId,
    record: { title: `${title} · ${ownerName}`, version, hasSignatureLines },
    signatures: [signature],
  };
  await storePendingFiles(context, listDependencyIds(source));
  return Buffer.from((await renderFile(context, source)).bytes);
}
