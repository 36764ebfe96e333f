import {
  dietRestrictionFieldsSchema,
  mealEndpoints,
  type DietRestriction,
  type DietRestrictionFieldValues,
  type SafetyProfile,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSafetyProfile } from "../../api/meals";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { Notice } from "../../components/Notice";
import type { ScreenProps } from "../../routing/screenParams";
import { useRemovalConfirmation } from "./useRemovalConfirmation";

function getDietValues(restriction: DietRestriction | undefined): DietRestrictionFieldValues {
  return { description: restriction?.description ?? "" };
}

function DietForm({ profile, restrictionId }: { profile: SafetyProfile; restrictionId?: string }): ReactElement {
  const { t } = useTranslation("meals");
  const isGuardian = useSession().user.role === "guardian";
  const createRestriction = useEndpointMutation(mealEndpoints.createDietRestriction);
  const updateRestriction = useEndpointMutation(mealEndpoints.updateDietRestriction);
  const buildRemoval = useRemovalConfirmation();
  const restriction = profile.dietRestrictions.find(({ id }) => id === restrictionId);
  const form = useSchemaForm(dietRestrictionFieldsSchema, getDietValues(restriction));

  function saveRestriction(
    input: DietRestrictionFieldValues,
    record: DietRestriction | undefined,
  ): Promise<DietRestriction> {
    return record
      ? updateRestriction.mutateAsync({ params: { id: record.id }, body: { ...input, version: record.version } })
      : createRestriction.mutateAsync({ body: { childId: profile.id, ...input } });
  }

  return (
    <FormScreen
      title={t("diet.formTitle", { name: profile.firstName })}
      form={form}
      edit={{ record: restriction, getValues: getDietValues }}
      draft={{ kind: "diet", recordId: restrictionId ?? profile.id }}
      onSubmit={saveRestriction}
      removal={restriction && buildRemoval(restriction)}
    >
      {restriction && isGuardian && <Notice tone="primary" message={t("diet.guardianEditNotice")} />}
      <TextField
        control={form.control}
        name="description"
        label={t("diet.description")}
        placeholder={t("diet.example")}
        hint={t("diet.hint")}
      />
    </FormScreen>
  );
}

export function DietFormScreen({ route }: ScreenProps<"DietForm">): ReactElement {
  const { childId, restrictionId } = route.params;
  return (
    <FormLoader query={useSafetyProfile(childId)}>
      {(profile) => <DietForm profile={profile} restrictionId={restrictionId} />}
    </FormLoader>
  );
}
