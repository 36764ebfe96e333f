import type { ChildContact, CreateChildContactInput, UpdateChildContactInput } from "@nidelle/contracts";
import sql from "sql-template-tag";
import { buildAssignments } from "../../db/assignments";
import type { DatabaseClient } from "../../db/databaseClient";
import { buildUnnest } from "../../db/unnest";
import { selectAccessibleChildIds, type AccessScope } from "./accessRepository";

const CONTACT_COLUMNS = sql`id, child_id, name, relation, phone, is_authorized_pickup, is_emergency_contact, version`;

export function listContacts(db: DatabaseClient, childId: string): Promise<ChildContact[]> {
  return db.queryRows(sql`SELECT ${CONTACT_COLUMNS} FROM child_contacts WHERE child_id = ${childId} ORDER BY name`);
}

export function findContact(db: DatabaseClient, scope: AccessScope, contactId: string): Promise<ChildContact | null> {
  return db.queryOptionalRow(sql`
    SELECT ${CONTACT_COLUMNS} FROM child_contacts
    WHERE id = ${contactId} AND child_id IN (${selectAccessibleChildIds(scope)})`);
}

export function insertContacts(db: DatabaseClient, inputs: CreateChildContactInput[]): Promise<ChildContact[]> {
  const rows = buildUnnest(inputs, {
    childId: "uuid",
    name: "text",
    relation: "text",
    phone: "text",
    isAuthorizedPickup: "boolean",
    isEmergencyContact: "boolean",
  });
  return db.queryRows(sql`
    INSERT INTO child_contacts (child_id, name, relation, phone, is_authorized_pickup, is_emergency_contact)
    SELECT * FROM ${rows}
    RETURNING ${CONTACT_COLUMNS}`);
}

export function updateContact(
  db: DatabaseClient,
  contactId: string,
  input: UpdateChildContactInput,
): Promise<ChildContact> {
  const assignments = buildAssignments({
    name: input.name,
    relation: input.relation,
    phone: input.phone,
    is_authorized_pickup: input.isAuthorizedPickup,
    is_emergency_contact: input.isEmergencyContact,
  });
  return db.queryRow(sql`
    UPDATE child_contacts SET ${assignments}, version = version + 1 WHERE id = ${contactId}
    RETURNING ${CONTACT_COLUMNS}`);
}

export async function deleteContact(db: DatabaseClient, contactId: string): Promise<void> {
  await db.executeStatement(sql`DELETE FROM child_contacts WHERE id = ${contactId}`);
}
