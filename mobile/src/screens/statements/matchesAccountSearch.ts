import { matchesSearch } from "@nidelle/contracts";

export function matchesAccountSearch(
  account: { childName: string; payerName: string | null },
  searchText: string,
): boolean {
  return matchesSearch(`${account.childName} ${account.payerName ?? ""}`, searchText);
}
