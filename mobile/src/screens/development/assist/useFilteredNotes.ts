import {
  listNameWords,
  medicationEndpoints,
  omitSensitiveSentences,
  type FilteredNotes,
  type Medication,
  type SafetyProfile,
  type SuggestionRequest,
} from "@nidelle/contracts";
import { useNameCheck } from "../../../api/development";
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
 * Omits the sentences of `notes` that have one of the child's allergens, diet restrictions or medications, or any name
 * in the facility except the child's first name. `data` stays undefined until every source has loaded.
 */
export function useFilteredNotes(childId: string, request: SuggestionRequest): QueryState<FilteredNotes> {
  const profileQuery = useSafetyProfile(childId);
  const medicationsQuery = useEndpointList(medicationEndpoints.listMedications, { query: { childId } });
  const namesQuery = useNameCheck(request);
  const queries = [profileQuery, medicationsQuery, namesQuery];

  function filterNotes(): FilteredNotes | undefined {
    if (!profileQuery.data || !medicationsQuery.data || !namesQuery.data) {
      return undefined;
    }
    const nameWords = listNameWords(namesQuery.data.mentionedNames, request.childFirstName);
    return omitSensitiveSentences(request.notes, listChildTerms(profileQuery.data, medicationsQuery.data), nameWords);
  }

  return {
    data: filterNotes(),
    error: queries.find(({ error }) => error)?.error,
    refetch: () => Promise.all(queries.map((query) => query.refetch())),
  };
}
