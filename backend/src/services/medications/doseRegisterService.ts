import { MAX_REGISTER_DOSE_COUNT, type CreateDoseRegisterInput, type Document } from "@nidelle/contracts";
import { DomainError } from "../../domainError";
import { buildDoseRegisterPdfContent } from "../../pdf/medications/doseRegisterPdf";
import { lockChildForWrite } from "../../policies/childPolicy";
import * as childRepository from "../../repositories/children/childRepository";
import * as doseRepository from "../../repositories/medications/medicationDoseRepository";
import * as giverRepository from "../../repositories/medications/medicationGiverRepository";
import { getDocument } from "../documents/documentReadService";
import { createDocument } from "../documents/documentService";
import type { ServiceContext } from "../serviceContext";

export async function createDoseRegister(context: ServiceContext, input: CreateDoseRegisterInput): Promise<Document> {
  const { db, actor, facility, today } = context;
  const { childId, from, to } = input;
  if (childId) {
    await lockChildForWrite(context, childId, { allowErased: true });
  } else if (actor.role !== "manager") {
    throw new DomainError("FORBIDDEN", `childId is required for role=${actor.role}`);
  }

  const parts = await doseRepository.listRegisterParts(db, context, input, MAX_REGISTER_DOSE_COUNT + 1);
  if (parts.length > 1) {
    throw new DomainError("DOSE_REGISTER_TOO_LARGE", `from=${from} to=${to} has over ${MAX_REGISTER_DOSE_COUNT} doses`);
  }

  const child = childId ? await childRepository.getChild(db, childId, today) : null;
  const [{ dosesJson, signatureIds }] = parts;
  const register = { child, from, to, dosesJson, signatures: await giverRepository.listSignatures(db, signatureIds) };
  const { title, subtitle } = buildDoseRegisterPdfContent(context, { ...register, dosesJson: "[]" });
  const documentId = await createDocument(context, {
    ownerType: childId ? "child" : "facility",
    ownerId: childId ?? facility.id,
    kind: "dose_register",
    title: `${title} · ${subtitle}`,
    file: { content: { template: "doseRegister", data: register } },
  });
  return getDocument(context, documentId);
}
