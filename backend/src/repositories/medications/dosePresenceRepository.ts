import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

/** Returns the items whose child was present during the minute that starts at `at`, which is on `date`. */
export async function filterByPresence<Item extends { childId: string; at: string }>(
  db: DatabaseClient,
  date: string,
  items: Item[],
): Promise<Item[]> {
  if (items.length === 0) {
    return [];
  }
  const rows = await db.queryRows<{ itemIndex: number }>(sql`
    SELECT ordinality - 1 AS item_index
    FROM unnest(${items.map(({ childId }) => childId)}::uuid[], ${items.map(({ at }) => at)}::timestamptz[])
      WITH ORDINALITY AS items (child_id, at)
    WHERE (
      SELECT type FROM attendance_events AS events
      WHERE events.child_id = items.child_id AND date = ${date} AND superseded_at IS NULL
        AND events.at < CASE type WHEN 'departure' THEN items.at ELSE items.at + interval '1 minute' END
      ORDER BY events.at DESC, type = 'departure' DESC LIMIT 1) <> 'departure'`);
  const presentIndexes = new Set(rows.map(({ itemIndex }) => itemIndex));
  return items.filter((_item, index) => presentIndexes.has(index));
}
