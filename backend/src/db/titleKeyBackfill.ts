import sql from "sql-template-tag";
import type { DatabaseClient } from "./databaseClient";
import { buildSearchKeys } from "./textSearch";
import { buildUnnest } from "./unnest";

const BATCH_SIZE = 5000;

/** Returns the number of updated rows. */
async function fillNextBatch(db: DatabaseClient): Promise<number> {
  const documents = await db.queryRows<{ id: string; title: string }>(sql`
    SELECT id, title FROM documents WHERE title_keys IS NULL LIMIT ${BATCH_SIZE}`);
  const rows = documents.map(({ id, title }) => ({ id, keys: buildSearchKeys(title) }));
  await db.executeStatement(sql`
    UPDATE documents SET title_keys = batch.keys::tsvector
    FROM ${buildUnnest(rows, { id: "uuid", keys: "text" })} AS batch (id, keys)
    WHERE documents.id = batch.id`);
  return rows.length;
}

/** Computes each null `documents.title_keys`. A migration must reset the column whenever listSearchKeys changes. */
export async function fillTitleKeys(db: DatabaseClient): Promise<void> {
  let batchCount = 0;
  while ((await fillNextBatch(db)) > 0) {
    batchCount += 1;
  }
  if (batchCount > 0) {
    await db.executeStatement(sql`ANALYZE documents`);
  }
}
