import {
  allergyFieldsSchema,
  isSameAllergen,
  mealEndpoints,
  type Allergy,
  type AllergyFieldValues,
  type SafetyProfile,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useSafetyProfile } from "../../api/meals";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import type { ScreenProps } from "../../routing/screenParams";
import { AllergyFields } from "../../components/meals/AllergyFields";
import { useRemovalConfirmation } from "./useRemovalConfirmation";

/** The severity has no default, so that it is always a deliberate choice. */
function getAllergyValues(allergy: Allergy | undefined): Partial<AllergyFieldValues> {
  return { allergen: allergy?.allergen ?? "", severity: allergy?.severity, action: allergy?.action ?? "" };
}

function AllergyForm({ profile, allergyId }: { profile: SafetyProfile; allergyId?: string }): ReactElement {
  const { t } = useTranslation("meals");
  const isGuardian = useSession().user.role === "guardian";
  const createAllergy = useEndpointMutation(mealEndpoints.createAllergy);
  const updateAllergy = useEndpointMutation(mealEndpoints.updateAllergy);
  const buildRemoval = useRemovalConfirmation();
  const allergy = profile.allergies.find(({ id }) => id === allergyId);
  const form = useSchemaForm(allergyFieldsSchema, getAllergyValues(allergy));
  const allergen = useWatch({ control: form.control, name: "allergen" });
  const duplicate = profile.allergies.find((other) => other.id !== allergyId && isSameAllergen(other, { allergen }));

  function saveAllergy(input: AllergyFieldValues, record: Allergy | undefined): Promise<Allergy> {
    return record
      ? updateAllergy.mutateAsync({ params: { id: record.id }, body: { ...input, version: record.version } })
      : createAllergy.mutateAsync({ body: { childId: profile.id, ...input } });
  }

  return (
    <FormScreen
      title={t("allergy.formTitle", { name: profile.firstName })}
      form={form}
      edit={{ record: allergy, getValues: getAllergyValues }}
      draft={{ kind: "allergy", recordId: allergyId ?? profile.id }}
      onSubmit={saveAllergy}
      removal={allergy && buildRemoval(allergy)}
    >
      {allergy && isGuardian && <Notice tone="primary" message={t("allergy.guardianEditNotice")} />}
      <AllergyFields control={form.control} names={{ allergen: "allergen", severity: "severity", action: "action" }} />
      {duplicate && (
        <Notice
          tone="warning"
          title={t("allergy.duplicate", { name: duplicate.allergen })}
          message={[t("allergy.duplicateHint"), duplicate.action].filter(Boolean).join("\n\n")}
        />
      )}
    </FormScreen>
  );
}

export function AllergyFormScreen({ route }: ScreenProps<"AllergyForm">): ReactElement {
  const { childId, allergyId } = route.params;
  return (
    <FormLoader query={useSafetyProfile(childId)}>
      {(profile) => <AllergyForm profile={profile} allergyId={allergyId} />}
    </FormLoader>
  );
}
