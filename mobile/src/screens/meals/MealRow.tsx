import { getMealPeriod, listOmittedAllergens, type Meal } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "../../components/Badge";
import { IconTile, type IconName } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";

const SLOT_ICONS: Record<Meal["slot"], IconName> = { breakfast: "cafe", lunch: "restaurant", snack: "nutrition" };

/** A meal's menu and allergens, including those that the menu names and the list omits. */
export function MealRow({ meal, onPress }: { meal: Meal; onPress?: () => void }): ReactElement {
  const { t } = useTranslation("meals");
  const { formatClockTime } = useFormatters();
  const { formatAllergen } = useAllergenFormatters();
  const listedLabels = [...new Set(meal.allergens.map(formatAllergen))];
  const omittedLabels = listOmittedAllergens(meal).map((allergen) => t(`allergens.${allergen}`));

  return (
    <ListRow
      leading={<IconTile name={SLOT_ICONS[meal.slot]} tone="meals" />}
      title={meal.menu}
      subtitle={`${t(`periods.${getMealPeriod(meal)}`)} · ${formatClockTime(meal.time)}`}
      onPress={onPress}
    >
      {listedLabels.map((label) => (
        <Badge key={label} icon="alert-circle-outline" tone="meals" label={label} />
      ))}
      {omittedLabels.length > 0 && (
        <Badge icon="warning" tone="warning" label={t("menu.omittedBadge", { names: omittedLabels.join(", ") })} />
      )}
      {listedLabels.length === 0 && omittedLabels.length === 0 && (
        <Badge icon="remove-circle-outline" tone="secondary" label={t("menu.noAllergens")} />
      )}
    </ListRow>
  );
}
