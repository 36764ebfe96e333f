import { buildIngredientKeys, hasRescueIngredient } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController, useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { SwitchField } from "../../components/form/SwitchField";
import { TextControl, TextField } from "../../components/form/TextField";
import { useFieldDescription } from "../../components/form/useFieldDescription";
import { useMedicationFormatters } from "../../components/medications/useMedicationFormatters";
import { Notice } from "../../components/Notice";
import type { MedicationFieldProps } from "./MedicationFormFields";

/** The active ingredient follows the name until the user types another one. */
export function IngredientFields({ control }: MedicationFieldProps): ReactElement {
  const { t } = useTranslation("medications");
  const { formatKnownIngredients } = useMedicationFormatters();
  const {
    field: { ref, value: name, onChange: setName },
    fieldState,
  } = useController({ control, name: "name" });
  const { field: ingredientField } = useController({ control, name: "activeIngredient" });
  useFieldDescription("name", { label: t("fields.name") });

  function changeName(newName: string): void {
    setName(newName);
    if (!ingredientField.value || ingredientField.value === formatKnownIngredients(name)) {
      ingredientField.onChange(formatKnownIngredients(newName));
    }
  }

  return (
    <>
      <TextControl
        ref={ref}
        kind="name"
        label={t("fields.name")}
        hint={t("fields.nameHint")}
        value={name}
        onChange={changeName}
        errorMessage={fieldState.error?.message}
      />
      <TextField
        control={control}
        name="activeIngredient"
        label={t("fields.activeIngredient")}
        hint={t("fields.activeIngredientHint")}
        placeholder={formatKnownIngredients(name)}
      />
    </>
  );
}

export function RescueField({ control }: MedicationFieldProps): ReactElement {
  const { t } = useTranslation("medications");
  const [name, activeIngredient = ""] = useWatch({ control, name: ["name", "activeIngredient"] });
  return hasRescueIngredient(buildIngredientKeys(name, activeIngredient)) ? (
    <Notice tone="primary" title={t("rescue.label")} message={t("rescue.hint")} />
  ) : (
    <SwitchField control={control} name="isRescue" label={t("rescue.label")} hint={t("rescue.hint")} />
  );
}
