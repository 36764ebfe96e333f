import {
  createMealSchema,
  getDefaultMealTime,
  getWeekStart,
  MEAL_SLOTS,
  mealEndpoints,
  type CreateMealInput,
  type Meal,
  type MealSlot,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useWeekMeals } from "../../api/meals";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { ChipGroup } from "../../components/Chip";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FieldFrame } from "../../components/form/FieldFrame";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import type { ScreenProps } from "../../routing/screenParams";
import { MealAllergenFields } from "./MealAllergenFields";

interface MealFormParams {
  date: string;
  mealId?: string;
}

function MealForm({ date, mealId, weekMeals }: MealFormParams & { weekMeals: Meal[] }): ReactElement {
  const { t } = useTranslation(["meals", "common"]);
  const { region } = useSession().facility;
  const createMeal = useEndpointMutation(mealEndpoints.createMeal);
  const updateMeal = useEndpointMutation(mealEndpoints.updateMeal);
  const archiveMeal = useEndpointMutation(mealEndpoints.archiveMeal);
  const meal = weekMeals.find(({ id }) => id === mealId);
  const otherDayMeals = weekMeals.filter((weekMeal) => weekMeal.date === date && weekMeal !== meal);
  const form = useSchemaForm(createMealSchema, {
    date: meal?.date ?? date,
    slot: meal?.slot ?? "lunch",
    time: meal?.time ?? getDefaultMealTime("lunch", otherDayMeals, region),
    menu: meal?.menu ?? "",
    allergens: meal?.allergens ?? [],
  });
  const { control } = form;
  const { field: slotField } = useController({ control, name: "slot" });

  function selectSlot(slot: MealSlot): void {
    if (slot !== slotField.value) {
      slotField.onChange(slot);
      form.setValue("time", getDefaultMealTime(slot, otherDayMeals, region));
    }
  }

  function saveMeal(input: CreateMealInput): Promise<Meal> {
    return meal
      ? updateMeal.mutateAsync({ params: { id: meal.id }, body: { version: meal.version, ...input } })
      : createMeal.mutateAsync({ body: input });
  }

  const removal = meal && {
    label: t("mealForm.remove"),
    question: t("mealForm.removeQuestion"),
    consequence: t("mealForm.removeConsequence"),
    confirmLabel: t("common:actions.remove"),
    onConfirm: () => archiveMeal.mutateAsync({ params: { id: meal.id } }),
  };

  return (
    <FormScreen title={t(meal ? "mealForm.edit" : "mealForm.add")} form={form} onSubmit={saveMeal} removal={removal}>
      <FieldFrame label={t("mealForm.slot")}>
        <ChipGroup
          label={t("mealForm.slot")}
          options={MEAL_SLOTS.map((slot) => ({ value: slot, label: t(`slots.${slot}`) }))}
          value={slotField.value}
          onChange={selectSlot}
        />
      </FieldFrame>
      <TextField
        control={control}
        name="menu"
        kind="multiline"
        label={t("mealForm.menu")}
        hint={meal && t("mealForm.editHint")}
      />
      <MealAllergenFields control={control} />
      <DateTimeField control={control} name="date" mode="date" label={t("common:fields.date")} />
      <DateTimeField control={control} name="time" mode="time" label={t("common:fields.time")} />
    </FormScreen>
  );
}

export function MealFormScreen({ route }: ScreenProps<"MealForm">): ReactElement {
  return (
    <FormLoader query={useWeekMeals(getWeekStart(route.params.date))}>
      {(weekMeals) => <MealForm {...route.params} weekMeals={weekMeals} />}
    </FormLoader>
  );
}
