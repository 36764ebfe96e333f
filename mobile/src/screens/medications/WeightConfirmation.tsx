import { confirmWeightSchema, medicationEndpoints, type Medication } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { FormSheet } from "../../components/form/FormSheet";
import { NumberField } from "../../components/form/NumberField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";

function WeightSheet({ medication, onClose }: { medication: Medication; onClose(): void }): ReactElement {
  const { t } = useTranslation("medications");
  const confirmWeight = useEndpointMutation(medicationEndpoints.confirmWeight);
  const form = useSchemaForm(confirmWeightSchema, { weightKg: medication.weightKg ?? undefined });
  return (
    <FormSheet
      title={t("weight.confirm")}
      form={form}
      onSubmit={(body) => confirmWeight.mutateAsync({ params: { id: medication.id }, body })}
      onClose={onClose}
    >
      <NumberField
        control={form.control}
        name="weightKg"
        kind="decimal"
        label={t("weight.current")}
        hint={t("weight.changeHint")}
      />
    </FormSheet>
  );
}

export function WeightConfirmation({ medication }: { medication: Medication }): ReactElement {
  const { t } = useTranslation("medications");
  const isGuardian = useSession().user.role === "guardian";
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  return (
    <>
      <Notice tone="warning" message={t("weight.due")} />
      {isGuardian && <Button icon="scale-outline" label={t("weight.confirm")} onPress={() => setIsSheetOpen(true)} />}
      {isSheetOpen && <WeightSheet medication={medication} onClose={() => setIsSheetOpen(false)} />}
    </>
  );
}
