import {
  createMedicationSchema,
  hasRescueIngredient,
  medicationEndpoints,
  type CreateMedicationInput,
  type Medication,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useController } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useMedication } from "../../api/medications";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { NumberField } from "../../components/form/NumberField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import type { LocalMedia } from "../../media/localMedia";
import { useDraftFile } from "../../media/useDraftFiles";
import { useMediaUpload } from "../../media/useMediaUpload";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { FileControl } from "../../components/media/FileControl";
import { ChildField } from "../../components/documents/ChildField";
import { IngredientFields, RescueField } from "./IngredientFields";
import { DoseTimesField, MinIntervalField } from "./MedicationFormFields";

/** The dose, the times and the interval have no valid default, so that the app never suggests one. */
function getMedicationValues(medication: Medication | undefined): Partial<CreateMedicationInput> {
  return {
    childId: medication?.childId,
    name: medication?.name ?? "",
    activeIngredient: medication?.activeIngredient ?? "",
    dose: medication?.dose ?? "",
    schedule: medication?.schedule ?? "",
    doseTimes: medication?.doseTimes ?? [""],
    minIntervalMinutes: medication?.minIntervalMinutes ?? 0,
    maxDailyDoseCount: medication?.maxDailyDoseCount ?? null,
    // A flag that the ingredient implies must not outlive the ingredient.
    isRescue: medication !== undefined && medication.isRescue && !hasRescueIngredient(medication.ingredientKeys),
    weightKg: medication?.weightKg ?? null,
    startDate: medication?.startDate,
    endDate: medication?.endDate,
    prescriptionMediaId: medication?.prescriptionMediaId ?? null,
  };
}

function MedicationForm({ childId = "", medication }: { childId?: string; medication?: Medication }): ReactElement {
  const { t } = useTranslation(["medications", "common"]);
  const navigation = useAppNavigation();
  const isGuardian = useSession().user.role === "guardian";
  const today = useToday();
  const { uploadMedia } = useMediaUpload();
  const createMedication = useEndpointMutation(medicationEndpoints.createMedication);
  const updateMedication = useEndpointMutation(medicationEndpoints.updateMedication);
  const draftKey = { kind: "medication", recordId: medication?.id ?? (childId || "new") };
  const [prescriptionFile, setPrescriptionFile] = useDraftFile(draftKey);
  const form = useSchemaForm(createMedicationSchema, {
    ...getMedicationValues(medication),
    childId,
    startDate: medication?.startDate ?? today,
  });
  const { control } = form;
  const { field: prescriptionField } = useController({ control, name: "prescriptionMediaId" });

  function changePrescription(file: LocalMedia | null): void {
    void setPrescriptionFile(file);
    prescriptionField.onChange(file?.id ?? null);
  }

  async function saveMedication(
    { childId: selectedChildId, ...fields }: CreateMedicationInput,
    record: Medication | undefined,
  ): Promise<Medication> {
    if (prescriptionFile) {
      await uploadMedia(prescriptionFile, { purpose: "medication" });
    }
    return record
      ? updateMedication.mutateAsync({
          params: { id: record.id },
          body: { ...fields, version: record.version },
        })
      : createMedication.mutateAsync({ body: { ...fields, childId: selectedChildId } });
  }

  function leaveForm({ id, documentId, authorizationStatus }: Medication): void {
    if (isGuardian && authorizationStatus === "pending") {
      navigation.replace("DocumentPreview", { documentId });
    } else if (medication) {
      navigation.goBack();
    } else {
      navigation.replace("MedicationRecord", { medicationId: id });
    }
  }

  return (
    <FormScreen
      title={t(medication ? "edit" : "add")}
      form={form}
      edit={{ record: medication, getValues: getMedicationValues }}
      draft={{ ...draftKey, deleteFiles: () => setPrescriptionFile(null) }}
      submitLabel={medication ? undefined : t(isGuardian ? "form.submitAndSign" : "form.submit")}
      onSubmit={saveMedication}
      onSaved={leaveForm}
    >
      {medication ? (
        <Notice tone="warning" title={medication.childName} message={t("form.revisionNotice")} />
      ) : (
        <ChildField control={control} name="childId" label={t("fields.child")} />
      )}
      <IngredientFields control={control} />
      <TextField control={control} name="dose" label={t("fields.dose")} hint={t("fields.doseHint")} />
      <TextField
        control={control}
        name="schedule"
        kind="multiline"
        label={t("fields.schedule")}
        hint={t("fields.scheduleHint")}
      />
      <DoseTimesField control={control} />
      <MinIntervalField control={control} />
      <NumberField
        control={control}
        name="maxDailyDoseCount"
        label={t("fields.maxDailyDoseCount")}
        hint={t("fields.maxDailyDoseCountHint")}
      />
      <RescueField control={control} />
      <NumberField
        control={control}
        name="weightKg"
        kind="decimal"
        label={t("weight.current")}
        hint={t("weight.hint")}
      />
      <DateTimeField control={control} name="startDate" mode="date" label={t("common:fields.firstDay")} />
      <DateTimeField control={control} name="endDate" mode="date" label={t("common:fields.lastDay")} />
      <FileControl
        purpose="medication"
        label={t("fields.prescription")}
        hint={t("fields.prescriptionHint")}
        hasFile={Boolean(prescriptionFile ?? prescriptionField.value)}
        file={prescriptionFile}
        onChange={changePrescription}
      />
    </FormScreen>
  );
}

function ExistingMedicationForm({ medicationId }: { medicationId: string }): ReactElement {
  return (
    <FormLoader query={useMedication(medicationId)}>
      {(medication) => <MedicationForm childId={medication.childId} medication={medication} />}
    </FormLoader>
  );
}

export function MedicationFormScreen({ route: { params } }: ScreenProps<"MedicationForm">): ReactElement {
  return params?.medicationId ? (
    <ExistingMedicationForm medicationId={params.medicationId} />
  ) : (
    <MedicationForm childId={params?.childId} />
  );
}
