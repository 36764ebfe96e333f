import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../../components/Avatar";
import { Card } from "../../../components/Card";
import { SearchInput } from "../../../components/filters/SearchInput";
import { IconTile } from "../../../components/Icon";
import { Screen } from "../../../components/layout/Screen";
import { ListRow } from "../../../components/ListRow";
import { QueryList } from "../../../components/QueryList";
import { useSearchResults } from "./useSearchResults";

export function SearchScreen(): ReactElement {
  const { t } = useTranslation(["home", "common"]);
  const [searchText, setSearchText] = useState("");
  const { results, query } = useSearchResults(searchText);

  return (
    <Screen title={t("common:actions.search")}>
      <QueryList
        query={query}
        items={results}
        header={
          <SearchInput autoFocus placeholder={t("search.placeholder")} value={searchText} onChange={setSearchText} />
        }
        emptyState={{ icon: "search", title: t("search.emptyTitle"), message: t("search.emptyHint") }}
        isSearching={searchText.trim() !== ""}
        renderItem={({ id, title, subtitle, appearance, onPress }) => (
          <Card>
            <ListRow
              leading={
                appearance ? (
                  <IconTile name={appearance.icon} tone={appearance.tone} />
                ) : (
                  <Avatar personId={id} name={title} />
                )
              }
              title={title}
              subtitle={subtitle}
              onPress={onPress}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
