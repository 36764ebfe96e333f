import type { ReactElement } from "react";
import { useChildren } from "../api/children";
import { useGrids } from "../api/development";
import { useMedicationGivers } from "../api/doses";
import { useLogbookOverview, useLogbookTemplate } from "../api/logbook/queries";
import { useTaggingOptions } from "../api/media";
import { usePersistedMedications } from "../api/medications";
import { useAccidentWitnesses } from "../api/paperwork";
import { useSession } from "../auth/useSession";

function LogbookOverviewPrefetcher(): null {
  useLogbookOverview();
  return null;
}

/** Caches the data that staff need offline and that Home lacks, before any of its screens is opened. */
export function StaffQueryPrefetcher(): ReactElement | null {
  const { user, facility } = useSession();
  useAccidentWitnesses();
  useChildren();
  usePersistedMedications();
  useMedicationGivers();
  useGrids();
  useLogbookTemplate();
  useTaggingOptions();
  // The overview is refetched at each logbook change, which is wasteful for a manager who writes no logbooks.
  const writesLogbooks = user.role === "educator" || facility.type === "home";
  return writesLogbooks ? <LogbookOverviewPrefetcher /> : null;
}
