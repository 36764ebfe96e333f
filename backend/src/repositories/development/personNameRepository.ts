import sql, { type Sql } from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

/** Selects the names of the children who match `childCondition`, and of their guardians and contacts. */
function selectFamilyNames(childCondition: Sql): Sql {
  return sql`
    SELECT full_name AS name FROM children WHERE ${childCondition}
    UNION ALL
    SELECT contacts.name FROM children JOIN child_contacts AS contacts ON contacts.child_id = children.id
    WHERE ${childCondition}
    UNION ALL
    SELECT users.name FROM children
    JOIN guardianships ON guardianships.child_id = children.id JOIN users ON users.id = guardianships.user_id
    WHERE ${childCondition}`;
}

async function queryNames(db: DatabaseClient, selection: Sql): Promise<string[]> {
  return (await db.queryRows<{ name: string }>(selection)).map(({ name }) => name);
}

/** Applies no access rule, so the result must not reach a response. */
export function listFacilityNames(db: DatabaseClient, facilityId: string): Promise<string[]> {
  const familyNames = selectFamilyNames(sql`children.facility_id = ${facilityId}`);
  return queryNames(db, sql`${familyNames} UNION ALL SELECT name FROM users WHERE facility_id = ${facilityId}`);
}

/** Applies no access rule, so the result must not reach a response. */
export function listOtherFamilyNames(db: DatabaseClient, facilityId: string, childId: string): Promise<string[]> {
  return queryNames(
    db,
    sql`
      SELECT name COLLATE "C" AS name
      FROM (${selectFamilyNames(sql`children.facility_id = ${facilityId}`)}) AS facility_names
      EXCEPT SELECT name COLLATE "C" FROM (${selectFamilyNames(sql`children.id = ${childId}`)}) AS own_names`,
  );
}
