import { useVisitorRoster } from "../api/attendance/visitors";
import { useChildren } from "../api/children";
import { useGrids } from "../api/development";
import { useMedicationGivers } from "../api/doses";
import { useIsLogbookAuthor, useLogbookOverview, useLogbookTemplate, useTodayTimelines } from "../api/logbook/queries";
import { useTaggingOptions } from "../api/media";
import { usePersistedMedications } from "../api/medications";
import { useAccidentWitnesses } from "../api/paperwork";
import { useOutingConsents } from "../api/rollCalls/queries";

/** Caches the data that staff need offline and that Home lacks, before any of its screens is opened. */
export function StaffQueryPrefetcher(): null {
  useAccidentWitnesses();
  useChildren();
  usePersistedMedications();
  useMedicationGivers();
  useGrids();
  useLogbookTemplate();
  useTaggingOptions();
  useVisitorRoster({ isPolled: true });
  useOutingConsents();
  // The overview is refetched at each logbook change, which is unnecessary for a manager who writes no logbooks.
  const isEnabled = useIsLogbookAuthor();
  useLogbookOverview({ isEnabled });
  useTodayTimelines({ isEnabled });
  return null;
}
