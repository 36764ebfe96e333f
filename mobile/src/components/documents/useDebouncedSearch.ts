import { MAX_DOCUMENT_SEARCH_LENGTH } from "@nidelle/contracts";
import { useDebouncedValue } from "../../utils/useDebouncedValue";

const SEARCH_DELAY_MS = 250;

/** Returns the `search` parameter of a document or paperwork list. */
export function useDebouncedSearch(searchText: string): string {
  return useDebouncedValue(searchText.slice(0, MAX_DOCUMENT_SEARCH_LENGTH), SEARCH_DELAY_MS);
}
