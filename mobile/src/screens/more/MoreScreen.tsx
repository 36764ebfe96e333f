import { matchesSearch } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Placeholder } from "../../components/Placeholder";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { SearchInput } from "../../components/filters/SearchInput";
import { Section } from "../../components/layout/Section";
import { TwoColumns } from "../../components/layout/TwoColumns";
import type { MenuSection } from "../../routing/destinationTypes";
import { buildMenuEntry, useMenuDestinations, useMenuEntries } from "../../routing/useMenuEntries";
import { MenuCard } from "./MenuCard";

/** A row for each destination that the tab bar lacks. Its subtitle lists the destination's pages. */
function DestinationSection({ section }: { section: MenuSection }): ReactElement | null {
  const { t } = useTranslation("navigation");
  const entries = useMenuDestinations()
    .filter((destination) => destination.section === section && !destination.tabBarLabel)
    .map((destination) => ({
      ...buildMenuEntry(destination, destination.firstPage),
      label: destination.label,
      subtitle: destination.pageTabs.map(({ label }) => label).join(" · "),
    }));

  if (entries.length === 0) {
    return null;
  }
  const card = <MenuCard entries={entries} />;
  return section === "daily" || section === "management" ? (
    <Section title={t(`sections.${section}`)}>{card}</Section>
  ) : (
    card
  );
}

function SearchResults({ searchText }: { searchText: string }): ReactElement {
  const { t } = useTranslation();
  const entries = useMenuEntries().filter(({ label }) => matchesSearch(label, searchText));
  return entries.length > 0 ? (
    <MenuCard entries={entries} />
  ) : (
    <Placeholder icon="search" title={t("states.noResults")} />
  );
}

export function MoreScreen(): ReactElement {
  const { t } = useTranslation("navigation");
  const [searchText, setSearchText] = useState("");

  return (
    <Screen title={t("destinations.MoreTab")}>
      <ScrollContent isWide>
        <SearchInput placeholder={t("searchPages")} value={searchText} onChange={setSearchText} />
        {searchText.trim() ? (
          <SearchResults searchText={searchText} />
        ) : (
          <TwoColumns
            first={
              <>
                <DestinationSection section="main" />
                <DestinationSection section="daily" />
              </>
            }
            second={
              <>
                <DestinationSection section="management" />
                <DestinationSection section="account" />
              </>
            }
          />
        )}
      </ScrollContent>
    </Screen>
  );
}
