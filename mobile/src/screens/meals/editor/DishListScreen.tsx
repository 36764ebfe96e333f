import { matchesSearch, type Dish } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDishes } from "../../../api/meals";
import { SearchInput } from "../../../components/filters/SearchInput";
import { Screen } from "../../../components/layout/Screen";
import { QueryList } from "../../../components/QueryList";
import { DishRow } from "./DishRow";
import { DishSheet } from "./DishSheet";

export function DishListScreen(): ReactElement {
  const { t } = useTranslation("meals");
  const dishesQuery = useDishes();
  const [searchText, setSearchText] = useState("");
  const [sheet, setSheet] = useState<{ dish?: Dish } | null>(null);

  return (
    <Screen title={t("dishes.title")} primaryAction={{ label: t("dishes.add"), onPress: () => setSheet({}) }}>
      <QueryList
        query={dishesQuery}
        items={dishesQuery.data?.filter(({ name }) => matchesSearch(name, searchText)) ?? []}
        header={<SearchInput value={searchText} onChange={setSearchText} />}
        isSearching={searchText !== ""}
        emptyState={{ icon: "restaurant-outline", title: t("dishes.empty"), message: t("dishes.emptyHint") }}
        renderItem={(dish) => <DishRow dish={dish} onPress={() => setSheet({ dish })} />}
      />
      {sheet && <DishSheet dish={sheet.dish} onClose={() => setSheet(null)} />}
    </Screen>
  );
}
