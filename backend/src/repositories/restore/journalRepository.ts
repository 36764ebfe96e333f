// Triggers write the journal's entries. The migrations `restore-journal` and `journal-withdrawals` list them.

import sql from "sql-template-tag";
import type { DatabaseClient } from "../../db/databaseClient";

export interface JournalEntry {
  storageKey: string;
  id: string;
  kind: string;
  createdAtMicroseconds: number;
  data: Record<string, unknown>;
}

/** `data` is null once the entry's file is stored. */
type JournalRow = Omit<JournalEntry, "data"> & { data: JournalEntry["data"] | null };

const ENTRY_COLUMNS = sql`
  storage_key, id, kind, data, (extract(epoch FROM created_at) * 1e6)::bigint AS created_at_microseconds`;

export function findEntry(db: DatabaseClient, storageKey: string): Promise<JournalRow | null> {
  return db.queryOptionalRow(sql`SELECT ${ENTRY_COLUMNS} FROM journal_entries WHERE storage_key = ${storageKey}`);
}

export function getStartEntry(db: DatabaseClient): Promise<JournalRow> {
  return db.queryRow(sql`SELECT ${ENTRY_COLUMNS} FROM journal_entries WHERE kind = 'journal.started'`);
}

/** Has no effect when a later entry has replaced `entry`. */
export async function markEntryStored(db: DatabaseClient, entry: JournalRow): Promise<void> {
  await db.executeStatement(sql`
    UPDATE journal_entries SET data = NULL WHERE storage_key = ${entry.storageKey} AND id = ${entry.id}`);
}

/** Also replaces the entry that the replay itself has caused. */
export async function markEntryReplayed(db: DatabaseClient, { storageKey, id, kind }: JournalEntry): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO journal_entries (storage_key, id, kind) VALUES (${storageKey}, ${id}, ${kind})
    ON CONFLICT (storage_key) DO UPDATE SET id = excluded.id, data = NULL`);
}

/**
 * The deletion of a record deletes its entry's file only if the entry has a row. The row's id differs from the file's,
 * so the next run attempts the entry again.
 */
export async function markEntryFailed(db: DatabaseClient, { storageKey, kind }: JournalEntry): Promise<void> {
  await db.executeStatement(sql`
    INSERT INTO journal_entries (storage_key, kind) VALUES (${storageKey}, ${kind}) ON CONFLICT DO NOTHING`);
}

/** The new start entry distinguishes the new journal from the lost one, which earlier backups need. */
export async function restartJournal(db: DatabaseClient): Promise<void> {
  await db.executeStatement(sql`DELETE FROM journal_entries`);
  await db.executeStatement(sql`SELECT upsert_journal_entry('journal.started', gen_random_uuid()::text, '{}')`);
}
