import {
  getFullName,
  listNameWords,
  medicationEndpoints,
  omitSensitiveSentences,
  type FilteredNotes,
  type Medication,
  type SafetyProfile,
} from "@nidelle/contracts";
import { useChildren } from "../../../api/children";
import { useSafetyProfile } from "../../../api/meals";
import { useEndpointList } from "../../../api/useEndpoint";
import type { QueryState } from "../../../components/QueryContent";

function listChildTerms(
  { firstName, allergies, dietRestrictions }: SafetyProfile,
  medications: Medication[],
): string[] {
  return [
    ...allergies.map(({ allergen }) => allergen),
    // Every significant word of a term matches, so a description with the first name would omit most sentences.
    ...dietRestrictions.map(({ description }) => description.replaceAll(`${firstName} `, "")),
    ...medications.map(({ name }) => name),
  ];
}

/**
 * Omits the sentences of `notes` that have one of the child's allergens, diet restrictions or medications, any child's
 * last name, or another child's first name. `data` stays undefined until every source has loaded.
 */
export function useFilteredNotes(childId: string, notes: string): QueryState<FilteredNotes> {
  const profileQuery = useSafetyProfile(childId);
  const medicationsQuery = useEndpointList(medicationEndpoints.listMedications, { query: { childId } });
  const childrenQuery = useChildren();
  const queries = [profileQuery, medicationsQuery, childrenQuery];

  function filterNotes(): FilteredNotes | undefined {
    if (!profileQuery.data || !medicationsQuery.data || !childrenQuery.data) {
      return undefined;
    }
    const nameWords = listNameWords(childrenQuery.data.map(getFullName), profileQuery.data.firstName);
    return omitSensitiveSentences(notes, listChildTerms(profileQuery.data, medicationsQuery.data), nameWords);
  }

  return {
    data: filterNotes(),
    error: queries.find(({ error }) => error)?.error,
    refetch: () => Promise.all(queries.map((query) => query.refetch())),
  };
}
