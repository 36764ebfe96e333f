import {
  allergyFieldsSchema,
  isSameAllergen,
  mealEndpoints,
  mergeActions,
  mergeAllergies,
  type Allergy,
  type AllergyFieldValues,
  type SafetyProfile,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useSafetyProfile } from "../../api/meals";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import type { ScreenProps } from "../../routing/screenParams";
import { useAllergenFormatters } from "../../components/meals/allergenLabels";
import { AllergyFields } from "../../components/meals/AllergyFields";
import { useRemovalConfirmation } from "./useRemovalConfirmation";

/** The severity has no default, so that it is always a deliberate choice. */
function getAllergyValues(allergy: Allergy | undefined): Partial<AllergyFieldValues> {
  return { allergen: allergy?.allergen ?? "", severity: allergy?.severity, action: allergy?.action ?? "" };
}

/** False when one plan includes the other, so that their merge is a single plan. */
function areDistinctPlans(firstAction: string, secondAction: string): boolean {
  return ![firstAction, secondAction].includes(mergeActions(firstAction, secondAction));
}

function AllergyForm({ profile, allergyId }: { profile: SafetyProfile; allergyId?: string }): ReactElement {
  const { t } = useTranslation("meals");
  const isGuardian = useSession().user.role === "guardian";
  const { formatAllergen } = useAllergenFormatters();
  const createAllergy = useEndpointMutation(mealEndpoints.createAllergy);
  const updateAllergy = useEndpointMutation(mealEndpoints.updateAllergy);
  const buildRemoval = useRemovalConfirmation();
  const allergy = profile.allergies.find(({ id }) => id === allergyId);
  // The stored record whose plan the user has copied into this form.
  const [mergedAllergy, setMergedAllergy] = useState<Allergy>();

  function findDuplicate(allergen: string): Allergy | undefined {
    return profile.allergies.findLast((other) => other.id !== allergyId && isSameAllergen(other, { allergen }));
  }

  function needsPlanMerge({ allergen, action }: AllergyFieldValues): boolean {
    const storedAllergy = findDuplicate(allergen);
    if (allergy || !storedAllergy || storedAllergy.id === mergedAllergy?.id) {
      return false;
    }
    return areDistinctPlans(storedAllergy.action, action);
  }

  const schema = allergyFieldsSchema.refine((values) => !needsPlanMerge(values), {
    path: ["action"],
    params: { code: "ALLERGY_PLANS_NOT_MERGED" },
  });
  const form = useSchemaForm(schema, getAllergyValues(allergy));
  const duplicate = findDuplicate(useWatch({ control: form.control, name: "allergen" }));
  const isMerged = duplicate?.id === mergedAllergy?.id;

  function mergeStoredAllergy(storedAllergy: Allergy): void {
    const { allergen, severity = storedAllergy.severity, action } = form.getValues();
    const values = mergeAllergies(storedAllergy, { allergen, severity, action });
    form.setValue("severity", values.severity, { shouldDirty: true });
    form.setValue("action", values.action, { shouldDirty: true });
    form.clearErrors();
    setMergedAllergy(storedAllergy);
  }

  function saveAllergy(input: AllergyFieldValues, editedAllergy: Allergy | undefined): Promise<Allergy> {
    const record = editedAllergy ?? (isMerged ? mergedAllergy : undefined);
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
          title={t("allergy.duplicate", { name: formatAllergen(duplicate.allergen) })}
          message={
            isMerged
              ? t("allergy.mergedHint")
              : [t("allergy.duplicateHint"), duplicate.action].filter(Boolean).join("\n\n")
          }
        />
      )}
      {duplicate && !allergy && !isMerged && (
        <Button variant="tonal" label={t("allergy.mergePlans")} onPress={() => mergeStoredAllergy(duplicate)} />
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
