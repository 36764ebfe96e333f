import type { Allergy, ChildIdentity } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

export interface ExistingChild extends ChildIdentity {
  id: string;
  allergies: Pick<Allergy, "id" | "allergen" | "severity">[];
  dietRestrictions: string[];
  guardianEmails: string[];
  /** The child has a guardian, a contact or a pickup restriction. */
  hasFamilyRecords: boolean;
}

export function listErasedChildren(db: DatabaseClient, facilityId: string): Promise<ChildIdentity[]> {
  return db.queryRows(sql`
    SELECT first_name, last_name, birth_date FROM children WHERE facility_id = ${facilityId} AND erased_at IS NOT NULL`);
}

export function listExistingChildren(db: DatabaseClient, scope: AccessScope): Promise<ExistingChild[]> {
  return db.queryRows(sql`
    SELECT id, first_name, last_name, birth_date,
      ARRAY(
        SELECT json_build_object('id', id, 'allergen', allergen, 'severity', severity)
        FROM allergies WHERE child_id = children.id ORDER BY id
      ) AS allergies,
      ARRAY(SELECT description FROM diet_restrictions WHERE child_id = children.id) AS diet_restrictions,
      ARRAY(
        SELECT email FROM guardianships JOIN users ON users.id = guardianships.user_id WHERE child_id = children.id
      ) AS guardian_emails,
      EXISTS (SELECT FROM guardianships WHERE child_id = children.id)
        OR EXISTS (SELECT FROM child_contacts WHERE child_id = children.id)
        OR EXISTS (SELECT FROM pickup_restrictions WHERE child_id = children.id) AS has_family_records
    FROM children WHERE erased_at IS NULL AND id IN (${selectAccessibleChildIds(scope)})`);
}
