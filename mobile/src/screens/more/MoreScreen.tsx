import { matchesSearch } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Placeholder } from "../../components/Placeholder";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { SearchInput } from "../../components/filters/SearchInput";
import { Section } from "../../components/layout/Section";
import { TwoColumns } from "../../components/layout/TwoColumns";
import { MENU_SECTIONS, type MenuEntry } from "../../routing/menuEntry";
import { MenuCard } from "./MenuCard";
import { useMenuEntries } from "./useMenuEntries";

const FIRST_COLUMN_SECTION_COUNT = 3;

export function MoreScreen(): ReactElement {
  const { t, i18n } = useTranslation();
  const [searchText, setSearchText] = useState("");
  const entries = useMenuEntries().filter((entry) => matchesSearch(entry.getLabel(i18n), searchText));
  const sections = MENU_SECTIONS.filter((section) => entries.some((entry) => entry.section === section));

  function renderSection(section: MenuEntry["section"]): ReactElement {
    return (
      <Section key={section} title={t(`menuSections.${section}`)}>
        <MenuCard entries={entries.filter((entry) => entry.section === section)} />
      </Section>
    );
  }

  return (
    <Screen title={t("tabs.MoreTab")}>
      <ScrollContent isWide>
        <SearchInput value={searchText} onChange={setSearchText} />
        {entries.length === 0 && <Placeholder icon="search" title={t("states.noResults")} />}
        <TwoColumns
          first={sections.slice(0, FIRST_COLUMN_SECTION_COUNT).map(renderSection)}
          second={sections.slice(FIRST_COLUMN_SECTION_COUNT).map(renderSection)}
        />
      </ScrollContent>
    </Screen>
  );
}
