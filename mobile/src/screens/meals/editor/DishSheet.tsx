import {
  buildDishPart,
  dishFieldsSchema,
  EMPTY_ANSWERS,
  getDishText,
  mealEndpoints,
  type Dish,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { FormSheet } from "../../../components/form/FormSheet";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { AnswerFields } from "./AnswerFields";
import { answerValuesSchema, buildMealAnswers, getAnswerValues } from "./answerValues";

const dishFormSchema = dishFieldsSchema.extend({ declaration: answerValuesSchema });
type DishValues = z.infer<typeof dishFormSchema>;

function getDishValues(dish: Dish | undefined): DishValues {
  return {
    name: dish?.name ?? "",
    ingredients: dish?.ingredients ?? "",
    declaration: getAnswerValues(dish ? buildDishPart(dish) : { ...EMPTY_ANSWERS, text: "" }),
  };
}

interface DishSheetProps {
  /** Undefined for a new dish. */
  dish?: Dish;
  onCreated?: (dish: Dish) => void;
  onClose(): void;
}

export function DishSheet({ dish, onCreated, onClose }: DishSheetProps): ReactElement {
  const { t } = useTranslation("meals");
  const createDish = useEndpointMutation(mealEndpoints.createDish);
  const updateDish = useEndpointMutation(mealEndpoints.updateDish);
  const archiveDish = useEndpointMutation(mealEndpoints.archiveDish);
  const form = useSchemaForm(dishFormSchema, getDishValues(dish));
  const { control } = form;
  const [name, ingredients] = useWatch({ control, name: ["name", "ingredients"] });

  async function saveDish({ declaration, ...fields }: DishValues, record: Dish | undefined): Promise<void> {
    const body = { ...fields, ...buildMealAnswers(declaration, getDishText(fields)) };
    if (record) {
      await updateDish.mutateAsync({ params: { id: record.id }, body: { ...body, version: record.version } });
    } else {
      const createdDish = await createDish.mutateAsync({ body });
      onCreated?.(createdDish);
    }
  }

  const removal = dish && {
    question: t("dishes.removeQuestion", { name: dish.name }),
    consequence: t("dishes.removeConsequence"),
    confirmLabel: t("dishes.remove"),
    onConfirm: () => archiveDish.mutateAsync({ params: { id: dish.id } }),
  };

  return (
    <FormSheet
      title={dish?.name ?? t("dishes.add")}
      form={form}
      edit={{ record: dish, getValues: getDishValues }}
      draft={{ kind: "dish", recordId: dish?.id ?? "new" }}
      submitLabel={t("dishes.save")}
      onSubmit={saveDish}
      removal={removal}
      onClose={onClose}
    >
      <TextField control={control} name="name" label={t("dishes.name")} hint={dish && t("dishes.editHint")} />
      <TextField control={control} name="ingredients" kind="multiline" label={t("dishes.ingredients")} />
      <AnswerFields control={control} name="declaration" text={getDishText({ name, ingredients })} />
    </FormSheet>
  );
}
