import { buildInstant, type Identity } from "@nidelle/contracts";
import type { AtomicStorage } from "../adapters/deviceAdapters";

interface LegacyDraft {
  storageKey: string;
  kind: string;
  recordId: string;
  baseValues: object;
  values: object;
  savedAt: string;
}

const EMPTY_OBSERVATION = { scores: {}, notes: "", mediaIds: [], files: [] };
const EMPTY_ACCIDENT_REPORT = { place: "", description: "", injury: "", firstAid: "", followUp: "", isSerious: false };

/**
 * Converts the observation and accident drafts that release 1.0 stored. They have no base values, so the base is an
 * empty form, and a draft cannot remove anything from a stored record. `savedAt` is the time of the event.
 */
export async function listLegacyDrafts(storage: AtomicStorage, { user, facility }: Identity): Promise<LegacyDraft[]> {
  const drafts: LegacyDraft[] = [];

  const observationPrefix = `nidelle.observationDraft.v1.${facility.region}.${user.id}.`;
  for (const storageKey of await storage.listKeys(observationPrefix)) {
    const json = await storage.getItem(storageKey);
    if (json !== null) {
      const { grid, scores, notes, mediaIds, files, at } = JSON.parse(json);
      drafts.push({
        storageKey,
        kind: "observation",
        recordId: storageKey.slice(observationPrefix.length),
        baseValues: { grid, ...EMPTY_OBSERVATION, at },
        values: { grid, scores, notes, mediaIds, files, at },
        savedAt: at,
      });
    }
  }

  const accidentKey = `nidelle.accidentDraft.v1.${facility.region}.${user.id}`;
  const accidentJson = await storage.getItem(accidentKey);
  if (accidentJson !== null) {
    const values = JSON.parse(accidentJson);
    drafts.push({
      storageKey: accidentKey,
      kind: "newAccidentReport",
      recordId: "legacy",
      baseValues: { ...values, ...EMPTY_ACCIDENT_REPORT, witnessId: user.id },
      values,
      savedAt: buildInstant(values.date, values.time, facility.timezone),
    });
  }
  return drafts;
}
