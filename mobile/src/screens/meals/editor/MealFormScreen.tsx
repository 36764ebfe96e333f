import {
  EMPTY_ANSWERS,
  getDefaultMealTime,
  getWeekStart,
  MEAL_SLOTS,
  mealEndpoints,
  mealFieldsSchema,
  requireMealContent,
  type Meal,
  type MealSlot,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useWeekMeals } from "../../../api/meals";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { ChipGroup } from "../../../components/Chip";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FieldFrame } from "../../../components/form/FieldFrame";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { TextField } from "../../../components/form/TextField";
import { useFieldDescription } from "../../../components/form/useFieldDescription";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import type { ScreenProps } from "../../../routing/screenParams";
import { AnswerFields } from "./AnswerFields";
import { answerValuesSchema, buildMealAnswers, getAnswerValues } from "./answerValues";
import { DishField } from "./DishField";

const mealFormSchema = mealFieldsSchema.extend({ declaration: answerValuesSchema }).superRefine(requireMealContent);
type MealValues = z.infer<typeof mealFormSchema>;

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
  const form = useSchemaForm(mealFormSchema, getMealValues(meal));
  const { control } = form;
  const [menu, dishIds] = useWatch({ control, name: ["menu", "dishIds"] });
  const { field: slotField } = useController({ control, name: "slot" });
  const slotOptions = MEAL_SLOTS.map((slot) => ({ value: slot, label: t(`slots.${slot}`) }));
  useFieldDescription("slot", {
    label: t("mealForm.slot"),
    formatValue: (slot) => slotOptions.find(({ value }) => value === slot)?.label ?? "",
  });

  function getMealValues(record: Meal | undefined): MealValues {
    return {
      date: record?.date ?? date,
      slot: record?.slot ?? "lunch",
      time: record?.time ?? getDefaultMealTime("lunch", otherDayMeals, region),
      dishIds: record?.dishes.map(({ id }) => id) ?? [],
      menu: record?.menu ?? "",
      declaration: getAnswerValues({ ...(record ?? EMPTY_ANSWERS), text: record?.menu ?? "" }),
    };
  }

  function selectSlot(slot: MealSlot): void {
    if (slot !== slotField.value) {
      slotField.onChange(slot);
      form.setValue("time", getDefaultMealTime(slot, otherDayMeals, region));
    }
  }

  function saveMeal({ declaration, ...fields }: MealValues, record: Meal | undefined): Promise<Meal> {
    const body = { ...fields, ...(fields.menu === "" ? EMPTY_ANSWERS : buildMealAnswers(declaration, fields.menu)) };
    return record
      ? updateMeal.mutateAsync({ params: { id: record.id }, body: { ...body, version: record.version } })
      : createMeal.mutateAsync({ body });
  }

  const removal = meal && {
    label: t("mealForm.remove"),
    question: t("mealForm.removeQuestion"),
    consequence: t("mealForm.removeConsequence"),
    confirmLabel: t("common:actions.remove"),
    onConfirm: () => archiveMeal.mutateAsync({ params: { id: meal.id } }),
  };

  return (
    <FormScreen
      title={t(meal ? "mealForm.edit" : "mealForm.add")}
      form={form}
      edit={{ record: meal, getValues: getMealValues }}
      draft={{ kind: "meal", recordId: mealId ?? date }}
      onSubmit={saveMeal}
      removal={removal}
    >
      <FieldFrame label={t("mealForm.slot")}>
        <ChipGroup label={t("mealForm.slot")} options={slotOptions} value={slotField.value} onChange={selectSlot} />
      </FieldFrame>
      <DishField control={control} name="dishIds" label={t("dishes.title")} mealDishes={meal?.dishes ?? []} />
      <TextField
        control={control}
        name="menu"
        kind="multiline"
        label={t(dishIds.length > 0 ? "mealForm.extraMenu" : "mealForm.menu")}
        hint={t(meal ? "mealForm.editHint" : "mealForm.menuHint")}
      />
      {menu.trim() !== "" && <AnswerFields control={control} name="declaration" text={menu} />}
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
