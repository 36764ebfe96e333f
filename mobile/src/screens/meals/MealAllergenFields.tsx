import {
  isRecognizedAllergen,
  isRecognizedMenu,
  listOmittedAllergens,
  REGULATED_ALLERGENS,
  type CreateMealInput,
  type RegulatedAllergen,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useController, useWatch, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button } from "../../components/Button";
import { Chip } from "../../components/Chip";
import { FieldFrame } from "../../components/form/FieldFrame";
import { TextControl } from "../../components/form/TextField";
import { Notice } from "../../components/Notice";
import { toggleItem } from "../../utils/toggleItem";
import { findPickedAllergen } from "../../components/meals/allergenLabels";

interface AllergenSelection {
  pickedAllergens: RegulatedAllergen[];
  /** Comma-separated. */
  typedText: string;
}

function buildSelection(allergens: string[]): AllergenSelection {
  return {
    pickedAllergens: allergens.flatMap((text) => findPickedAllergen(text) ?? []),
    typedText: allergens.filter((text) => !findPickedAllergen(text)).join(", "),
  };
}

/** Edits `allergens`. Typed text is part of the value at once, so that saving cannot drop an unconfirmed entry. */
export function MealAllergenFields({
  control,
}: {
  control: Control<CreateMealInput, unknown, CreateMealInput>;
}): ReactElement {
  const { t } = useTranslation("meals");
  const menu = useWatch({ control, name: "menu" });
  const { field, fieldState } = useController({ control, name: "allergens" });
  const [{ pickedAllergens, typedText }, setSelection] = useState(() => buildSelection(field.value));
  const omittedAllergens = listOmittedAllergens({ menu, allergens: field.value });
  const unrecognizedTexts = field.value.filter((text) => !isRecognizedAllergen(text));

  function getLabel(allergen: RegulatedAllergen): string {
    return t(`allergens.${allergen}`);
  }

  function updateSelection(changes: Partial<AllergenSelection>): void {
    const selection = { pickedAllergens, typedText, ...changes };
    const typedAllergens = selection.typedText.split(",").map((text) => text.trim());
    setSelection(selection);
    field.onChange([...selection.pickedAllergens.map(getLabel), ...typedAllergens.filter(Boolean)]);
  }

  return (
    <>
      {omittedAllergens.length > 0 && (
        <View className="gap-2">
          <Notice
            tone="warning"
            message={t("mealForm.omitted", { names: omittedAllergens.map(getLabel).join(", ") })}
          />
          <Button
            variant="tonal"
            icon="add"
            label={t("mealForm.addOmitted")}
            onPress={() => updateSelection({ pickedAllergens: [...pickedAllergens, ...omittedAllergens] })}
          />
        </View>
      )}
      <FieldFrame
        label={t("mealForm.allergens")}
        hint={isRecognizedMenu(menu) ? undefined : t("mealForm.unrecognizedMenuHint")}
      >
        <View role="group" aria-label={t("mealForm.allergens")} className="flex-row flex-wrap gap-2">
          {REGULATED_ALLERGENS.map((allergen) => (
            <Chip
              key={allergen}
              role="checkbox"
              label={getLabel(allergen)}
              isSelected={pickedAllergens.includes(allergen)}
              onPress={() => updateSelection({ pickedAllergens: toggleItem(pickedAllergens, allergen) })}
            />
          ))}
        </View>
      </FieldFrame>
      <TextControl
        label={t("mealForm.otherAllergens")}
        hint={
          unrecognizedTexts.length > 0
            ? t("mealForm.unrecognizedHint", { names: unrecognizedTexts.join(", ") })
            : t("mealForm.otherAllergensHint")
        }
        errorMessage={fieldState.error && t("mealForm.allergensInvalid")}
        value={typedText}
        onChange={(text) => updateSelection({ typedText: text })}
      />
    </>
  );
}
