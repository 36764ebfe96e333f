import { getMealTitle, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function LunchCard({ home }: { home: Home }): ReactElement | null {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const lunch = home.meals.meals.find(({ date, slot }) => date === home.roster.date && slot === "lunch");
  if (!lunch) {
    return null;
  }
  return (
    <Card>
      <ListRow
        leading={<IconTile isSmall name="restaurant" tone="meals" />}
        title={t("periods.lunch")}
        subtitle={getMealTitle(lunch)}
        onPress={() => navigation.navigate("MealService", { mealId: lunch.id })}
      />
    </Card>
  );
}
