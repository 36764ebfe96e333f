import type { Identity } from "@nidelle/contracts";
import type { i18n } from "i18next";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../auth/useSession";
import { DESTINATIONS, isDirector, TAB_NAMES, type TabName } from "./destinations";
import type { DestinationDefinition, PageDefinition } from "./destinationTypes";

export type Page = PageDefinition & { label: string };

/** A destination with only the pages that the user can open. */
export interface Destination extends DestinationDefinition {
  name: TabName;
  /** The label of its page, when it has only one tab. */
  label: string;
  /** Defined when the phone's tab bar displays the destination. */
  tabBarLabel?: string;
  firstPage: Page;
  pages: Page[];
  /** The pages displayed as tabs under the header. Empty when there would be only one. */
  pageTabs: Page[];
}

const DIRECTOR_TAB_BAR = ["HomeTab", "AttendanceTab", "ChildrenTab", "MessagesTab", "MoreTab"] as const;
const ROOM_TAB_BAR = ["HomeTab", "AttendanceTab", "LogbookTab", "MessagesTab", "MoreTab"] as const;
const GUARDIAN_TAB_BAR = ["HomeTab", "LogbookTab", "PhotosTab", "MessagesTab", "MoreTab"] as const;

/** The destinations that have a page for the user, starting with those of the tab bar. */
function listDestinations(identity: Identity, translator: i18n): Destination[] {
  const { role } = identity.user;
  const staffTabBar = isDirector(identity) ? DIRECTOR_TAB_BAR : ROOM_TAB_BAR;
  const tabBarNames = role === "guardian" ? GUARDIAN_TAB_BAR : staffTabBar;

  return [...new Set([...tabBarNames, ...TAB_NAMES])].flatMap((name) => {
    const definition: DestinationDefinition = DESTINATIONS[name];
    const pages = definition.pages
      .filter(({ roles, isAvailable }) => roles.includes(role) && (isAvailable?.(identity) ?? true))
      .map((page) => ({ ...page, label: page.getLabel(translator) }));
    const tabbedPages = pages.filter(({ hasTab }) => hasTab !== false);
    const [firstPage] = tabbedPages;
    if (!firstPage) {
      return [];
    }

    const hasPageTabs = tabbedPages.length > 1;
    const tabBarName = tabBarNames.find((candidate) => candidate === name);
    return {
      ...definition,
      name,
      section: definition.section === "management" && role !== "manager" ? "main" : definition.section,
      label: hasPageTabs ? translator.t(`navigation:destinations.${name}`) : firstPage.label,
      tabBarLabel: tabBarName && translator.t(`navigation:tabBar.${tabBarName}`),
      firstPage,
      pages,
      pageTabs: hasPageTabs ? tabbedPages : [],
    };
  });
}

export function useDestinations(): Destination[] {
  const { user, facility } = useSession();
  // `i18n` is a new object after each change of language.
  const { i18n } = useTranslation();
  return useMemo(() => listDestinations({ user, facility }, i18n), [user, facility, i18n]);
}
