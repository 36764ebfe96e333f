import { Readable } from "node:stream";
import { json } from "node:stream/consumers";
import { z } from "zod";
import * as journalRepository from "../../repositories/restore/journalRepository";
import type { JournalEntry } from "../../repositories/restore/journalRepository";
import type { SystemContext } from "../serviceContext";

export const WRITE_JOURNAL_FILE_JOB = "writeJournalFile";

const STORAGE_PREFIX = "security/journal";

const payloadSchema = z.object({ storageKey: z.string() });
const entrySchema = payloadSchema.extend({
  id: z.uuid(),
  kind: z.string(),
  createdAtMicroseconds: z.number(),
  data: z.record(z.string(), z.unknown()),
});

/** Makes the file match the entry's current row. These jobs share a queue, so an older state never replaces a newer one. */
export async function writeJournalFile({ db, fileStorage }: SystemContext, payload: unknown): Promise<void> {
  const { storageKey } = payloadSchema.parse(payload);
  const entry = await journalRepository.findEntry(db, storageKey);
  if (!entry) {
    await fileStorage.deleteFile(storageKey);
  } else if (entry.data) {
    await fileStorage.writeFile(storageKey, Readable.from(Buffer.from(JSON.stringify(entry))));
    await journalRepository.markEntryStored(db, entry);
  }
}

export async function hasJournal({ db, fileStorage }: SystemContext): Promise<boolean> {
  const { storageKey } = await journalRepository.getStartEntry(db);
  return (await fileStorage.listKeys(STORAGE_PREFIX)).includes(storageKey);
}

async function readEntry({ fileStorage }: SystemContext, storageKey: string): Promise<JournalEntry> {
  try {
    return entrySchema.parse(await json(await fileStorage.readFile(storageKey)));
  } catch (cause) {
    throw new Error(`File key=${storageKey} is not a readable journal entry`, { cause });
  }
}

/** Lists the stored entries that the database lacks, oldest first. */
export async function listMissingEntries(context: SystemContext): Promise<JournalEntry[]> {
  const entries: JournalEntry[] = [];
  for (const storageKey of await context.fileStorage.listKeys(STORAGE_PREFIX)) {
    const entry = await readEntry(context, storageKey);
    const row = await journalRepository.findEntry(context.db, storageKey);
    // A row with `data` can be newer than its file.
    const isRowNewer = row?.data && row.createdAtMicroseconds > entry.createdAtMicroseconds;
    if (row?.id !== entry.id && !isRowNewer) {
      entries.push(entry);
    }
  }
  return entries.sort((first, second) => first.createdAtMicroseconds - second.createdAtMicroseconds);
}
