import { getFullName, matchesSearch } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../../api/children";
import { useUsers } from "../../../api/facility";
import type { BadgeAppearance } from "../../../components/Badge";
import type { QueryState } from "../../../components/QueryContent";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useMenuEntries } from "../../../routing/useMenuEntries";

interface SearchResult {
  id: string;
  title: string;
  subtitle: string;
  /** Defined for a page. A person has an avatar. */
  appearance?: BadgeAppearance;
  onPress(): void;
}

interface SearchResults {
  /** Children, then adults, then pages. Empty when `searchText` is blank. */
  results: SearchResult[];
  /** Has data once both lists of people are loaded, so that a failed request is not displayed as "no results". */
  query: QueryState<unknown>;
}

export function useSearchResults(searchText: string): SearchResults {
  const { t } = useTranslation(["common", "home", "children"]);
  const navigation = useAppNavigation();
  const childrenQuery = useChildren();
  const usersQuery = useUsers();

  const childResults = (childrenQuery.data ?? []).map((child) => ({
    id: child.id,
    title: getFullName(child),
    subtitle: child.status === "active" ? child.groupName : t(`children:statuses.${child.status}`),
    onPress: () => navigation.navigate("Child", { childId: child.id }),
  }));
  const userResults = (usersQuery.data ?? [])
    .filter(({ name, email, phone }) => matchesSearch([name, email, phone].join(" "), searchText))
    .map(({ id, name, role, email, phone }) => ({
      id,
      title: name,
      subtitle: `${t(`roles.${role}`)} · ${phone ?? email}`,
      onPress: () => navigation.navigate("UserRecord", { userId: id }),
    }));
  const pageResults = useMenuEntries().map(({ icon, tone, label, action }) => ({
    id: label,
    title: label,
    subtitle: t("home:search.page"),
    appearance: { icon, tone },
    onPress: () => navigation.dispatch(action),
  }));
  const matchesTitle = ({ title }: SearchResult): boolean => matchesSearch(title, searchText);

  return {
    results: searchText.trim()
      ? [...childResults.filter(matchesTitle), ...userResults, ...pageResults.filter(matchesTitle)]
      : [],
    query: {
      data: childrenQuery.data && usersQuery.data,
      error: childrenQuery.error ?? usersQuery.error,
      refetch: () => Promise.all([childrenQuery.refetch(), usersQuery.refetch()]),
    },
  };
}
