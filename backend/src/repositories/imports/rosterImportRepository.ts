import type { Allergy, Child, ChildIdentity, Guardianship } from "@nidelle/contracts";
import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";
import { selectChildren } from "../children/childRepository";

export interface ExistingChild extends Child {
  /** The enrollments that start after today. */
  plannedTerms: Pick<Child, "groupName" | "schedule">[];
  allergies: Pick<Allergy, "id" | "allergen" | "severity">[];
  dietRestrictions: string[];
  guardians: Pick<Guardianship, "email" | "canPickUp">[];
  /** The child has a guardian, a contact or a pickup restriction. */
  hasFamilyRecords: boolean;
}

export function listErasedChildren(db: DatabaseClient, facilityId: string): Promise<ChildIdentity[]> {
  return db.queryRows(sql`
    SELECT first_name, last_name, birth_date FROM children WHERE facility_id = ${facilityId} AND erased_at IS NOT NULL`);
}

export function listExistingChildren(db: DatabaseClient, scope: AccessScope): Promise<ExistingChild[]> {
  return db.queryRows(sql`
    SELECT children.*,
      ARRAY(
        SELECT json_build_object('groupName', groups.name, 'schedule', enrollments.schedule)
        FROM enrollments JOIN groups ON groups.id = enrollments.group_id
        WHERE child_id = children.id AND enrollments.start_date > ${scope.today}
      ) AS planned_terms,
      ARRAY(
        SELECT json_build_object('id', id, 'allergen', allergen, 'severity', severity)
        FROM allergies WHERE child_id = children.id ORDER BY id
      ) AS allergies,
      ARRAY(SELECT description FROM diet_restrictions WHERE child_id = children.id) AS diet_restrictions,
      ARRAY(
        SELECT json_build_object('email', email, 'canPickUp', can_pick_up)
        FROM guardianships JOIN users ON users.id = guardianships.user_id WHERE child_id = children.id
      ) AS guardians,
      EXISTS (SELECT FROM guardianships WHERE child_id = children.id)
        OR EXISTS (SELECT FROM child_contacts WHERE child_id = children.id)
        OR EXISTS (SELECT FROM pickup_restrictions WHERE child_id = children.id) AS has_family_records
    FROM (${selectChildren(scope.today)}) AS children
    WHERE NOT is_erased AND id IN (${selectAccessibleChildIds(scope)})`);
}
