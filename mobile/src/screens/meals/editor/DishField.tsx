import { matchesSearch, type Dish } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useDishes } from "../../../api/meals";
import { Button, IconButton } from "../../../components/Button";
import { Chip } from "../../../components/Chip";
import { SearchInput } from "../../../components/filters/SearchInput";
import { FieldFrame, type FieldProps } from "../../../components/form/FieldFrame";
import { useFieldDescription } from "../../../components/form/useFieldDescription";
import { ErrorNotice } from "../../../components/Notice";
import { toggleItem } from "../../../utils/toggleItem";
import { DishRow } from "./DishRow";
import { DishSheet } from "./DishSheet";

const MAX_SUGGESTION_COUNT = 6;

interface DishFieldProps<Values extends FieldValues, Output> extends FieldProps<Values, Output> {
  /** The meal's own copies, which stand in for the dishes that have left the library. */
  mealDishes: Dish[];
}

/** Edits a list of dish ids. */
export function DishField<Values extends FieldValues, Output>({
  control,
  name,
  label,
  mealDishes,
}: DishFieldProps<Values, Output>): ReactElement {
  const { t } = useTranslation(["meals", "common"]);
  const { data: library = [], error } = useDishes();
  const { field, fieldState } = useController({ control, name });
  useFieldDescription(name, { label });
  const [searchText, setSearchText] = useState("");
  const [sheet, setSheet] = useState<{ dish?: Dish } | null>(null);

  const dishIds: string[] = field.value;
  const selectedDishes = dishIds.flatMap((dishId) => [...library, ...mealDishes].find(({ id }) => id === dishId) ?? []);
  const suggestions = library
    .filter((dish) => !dishIds.includes(dish.id) && matchesSearch(dish.name, searchText))
    .slice(0, MAX_SUGGESTION_COUNT);

  function toggleDish({ id }: Dish): void {
    field.onChange(toggleItem(dishIds, id));
    setSearchText("");
  }

  return (
    <FieldFrame label={label} errorMessage={fieldState.error?.message}>
      {selectedDishes.map((dish) => (
        <DishRow
          key={dish.id}
          dish={dish}
          trailing={
            <IconButton
              icon="close"
              label={`${t("common:actions.remove")}, ${dish.name}`}
              onPress={() => toggleDish(dish)}
            />
          }
          onPress={library.includes(dish) ? () => setSheet({ dish }) : undefined}
        />
      ))}
      <ErrorNotice error={error} />
      {library.length > MAX_SUGGESTION_COUNT && <SearchInput value={searchText} onChange={setSearchText} />}
      <View role="group" aria-label={label} className="flex-row flex-wrap gap-2">
        {suggestions.map((dish) => (
          <Chip
            key={dish.id}
            role="checkbox"
            icon="add"
            label={dish.name}
            isSelected={false}
            onPress={() => toggleDish(dish)}
          />
        ))}
      </View>
      <Button variant="tonal" icon="add" label={t("dishes.add")} onPress={() => setSheet({})} />
      {sheet && <DishSheet dish={sheet.dish} onCreated={toggleDish} onClose={() => setSheet(null)} />}
    </FieldFrame>
  );
}
