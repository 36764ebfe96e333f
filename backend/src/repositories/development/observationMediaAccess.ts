import { isStaff } from "@nidelle/contracts";
import sql, { type Sql } from "sql-template-tag";
import { selectAccessibleChildIds, type AccessScope } from "../children/accessRepository";

/** Grants the staff who have access to the observed child. */
export function buildObservationMediaCondition(scope: AccessScope): Sql {
  if (!isStaff(scope.actor)) {
    return sql`false`;
  }
  return sql`EXISTS (
    SELECT FROM observation_media JOIN observations ON observations.id = observation_media.observation_id
    WHERE observation_media.media_id = media.id AND observations.child_id IN (${selectAccessibleChildIds(scope)}))`;
}
