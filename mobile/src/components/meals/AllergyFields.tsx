import {
  ALLERGY_SEVERITIES,
  correctAllergenSpelling,
  findPickedAllergen,
  isRecognizedAllergen,
  REGULATED_ALLERGENS,
  type AllergyFieldValues,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, type Control, type FieldPath, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { Button } from "../Button";
import { ChipGroup } from "../Chip";
import { ChoiceField } from "../form/ChoiceField";
import { TextControl, TextField } from "../form/TextField";
import { useFieldDescription } from "../form/useFieldDescription";

interface AllergyFieldsProps<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  /** The form path of each field of allergyFieldsSchema. */
  names: Record<keyof AllergyFieldValues, FieldPath<Values>>;
}

export function AllergyFields<Values extends FieldValues, Output>({
  control,
  names,
}: AllergyFieldsProps<Values, Output>): ReactElement {
  const { t } = useTranslation("meals");
  const {
    field: { ref, value, onChange },
    fieldState,
  } = useController({ control, name: names.allergen });
  useFieldDescription(names.allergen, { label: t("allergy.allergen"), formatValue: String });
  const allergenText: string = value ?? "";
  const suggestion = correctAllergenSpelling(allergenText);
  const isUnrecognized = allergenText.trim() !== "" && !isRecognizedAllergen(allergenText);

  return (
    <>
      <TextControl
        ref={ref}
        label={t("allergy.allergen")}
        hint={t(isUnrecognized ? "allergy.unrecognizedHint" : "allergy.allergenHint")}
        errorMessage={fieldState.error?.message}
        value={allergenText}
        onChange={onChange}
      />
      {suggestion !== allergenText && (
        <Button
          variant="tonal"
          icon="bulb-outline"
          label={t("allergy.suggestion", { name: suggestion })}
          onPress={() => onChange(suggestion)}
        />
      )}
      <ChipGroup
        label={t("allergy.regulatedAllergens")}
        options={REGULATED_ALLERGENS.map((allergen) => ({ value: allergen, label: t(`allergens.${allergen}`) }))}
        value={findPickedAllergen(allergenText)}
        onChange={(allergen) => allergen && onChange(t(`allergens.${allergen}`))}
      />
      <ChoiceField
        control={control}
        name={names.severity}
        label={t("allergy.severity")}
        options={ALLERGY_SEVERITIES.map((severity) => ({ value: severity, label: t(`severities.${severity}`) }))}
      />
      <TextField
        control={control}
        name={names.action}
        kind="multiline"
        label={t("allergy.action")}
        hint={t("allergy.actionHint")}
      />
    </>
  );
}
