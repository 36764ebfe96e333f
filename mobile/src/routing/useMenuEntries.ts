import { CommonActions, type NavigationAction } from "@react-navigation/native";
import { useUnsentEntries } from "../offline/useOutbox";
import { useDestinations, type Destination, type Page } from "./useDestinations";

/** A row that opens a page in the current tab. */
export interface MenuEntry extends Pick<Destination, "label" | "icon" | "tone"> {
  subtitle?: string;
  action: NavigationAction;
}

export function buildMenuEntry({ icon, tone }: Destination, { label, screen, params }: Page): MenuEntry {
  return { label, icon, tone, action: CommonActions.navigate(screen, params) };
}

/** The destinations that the sidebar lists. More lists those that the tab bar does not. */
export function useMenuDestinations(): Destination[] {
  const hasUnsentEntries = useUnsentEntries().length > 0;
  return useDestinations().filter(({ name }) => name !== "MoreTab" && (name !== "OutboxTab" || hasUnsentEntries));
}

/** An entry for each destination and each of its pages, for a search. Labels are unique. */
export function useMenuEntries(): MenuEntry[] {
  const entries = useDestinations()
    .filter(({ name }) => name !== "HomeTab" && name !== "MoreTab")
    .flatMap((destination) =>
      [{ ...destination.firstPage, label: destination.label }, ...destination.pages].map((page) =>
        buildMenuEntry(destination, page),
      ),
    );
  return [...new Map(entries.map((entry) => [entry.label, entry])).values()];
}
