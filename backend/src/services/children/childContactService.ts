import type { AuditActionOf, ChildContact, CreateChildContactInput, UpdateChildContactInput } from "@nidelle/contracts";
import { assertCurrentVersion, assertFound } from "../../domainError";
import { lockChildrenForWrite, lockRecordForWrite } from "../../policies/childPolicy";
import * as childContactRepository from "../../repositories/children/childContactRepository";
import { getOnlyItem } from "../../utils/arrays";
import { recordChildChanges } from "./childService";
import type { ServiceContext } from "../serviceContext";

async function getContact(context: ServiceContext, contactId: string): Promise<ChildContact> {
  const contact = await childContactRepository.findContact(context.db, context, contactId);
  assertFound(contact, "Contact", contactId);
  return contact;
}

async function recordContactChanges(
  context: ServiceContext,
  action: AuditActionOf<"contact">,
  contacts: ChildContact[],
): Promise<void> {
  const events = contacts.map(({ id, childId, name, isAuthorizedPickup }) => ({
    action,
    childId,
    recordId: id,
    details: { name, isAuthorizedPickup },
  }));
  await recordChildChanges(context, events);
}

export async function createContacts(
  context: ServiceContext,
  inputs: CreateChildContactInput[],
): Promise<ChildContact[]> {
  const childIds = inputs.map(({ childId }) => childId);
  await lockChildrenForWrite(context, childIds);
  const contacts = await childContactRepository.insertContacts(context.db, inputs);
  await recordContactChanges(context, "contact.created", contacts);
  return contacts;
}

export async function createContact(context: ServiceContext, input: CreateChildContactInput): Promise<ChildContact> {
  return getOnlyItem(await createContacts(context, [input]));
}

export async function updateContact(
  context: ServiceContext,
  contactId: string,
  input: UpdateChildContactInput,
): Promise<ChildContact> {
  assertCurrentVersion(await lockRecordForWrite(context, contactId, getContact), input.version);
  const contact = await childContactRepository.updateContact(context.db, contactId, input);
  await recordContactChanges(context, "contact.updated", [contact]);
  return contact;
}

export async function deleteContact(context: ServiceContext, contactId: string): Promise<void> {
  const contact = await lockRecordForWrite(context, contactId, getContact);
  await childContactRepository.deleteContact(context.db, contactId);
  await recordContactChanges(context, "contact.deleted", [contact]);
}
