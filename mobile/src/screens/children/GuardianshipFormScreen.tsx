import {
  childEndpoints,
  guardianshipTermsSchema,
  type ChildRecord,
  type Guardianship,
  type UpdateGuardianshipInput,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../api/children";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { FormLoader } from "../../components/form/FormLoader";
import { FormScreen } from "../../components/form/FormScreen";
import { SwitchField } from "../../components/form/SwitchField";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { ListRow } from "../../components/ListRow";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";

function getGuardianshipValues(guardianship: Guardianship | undefined): UpdateGuardianshipInput {
  return { relation: guardianship?.relation, canPickUp: guardianship?.canPickUp };
}

function GuardianshipForm({ child, guardianshipId }: { child: ChildRecord; guardianshipId: string }): ReactElement {
  const { t } = useTranslation(["children", "common"]);
  const navigation = useAppNavigation();
  const updateGuardianship = useEndpointMutation(childEndpoints.updateGuardianship);
  const deleteGuardianship = useEndpointMutation(childEndpoints.deleteGuardianship);
  const guardianship = child.guardianships.find(({ id }) => id === guardianshipId);
  const form = useSchemaForm(guardianshipTermsSchema, getGuardianshipValues(guardianship));

  const removal = {
    label: t("guardians.remove"),
    question: t("removeQuestion", { name: guardianship?.name }),
    consequence: t("guardians.removeConsequence", { childName: child.firstName }),
    confirmLabel: t("common:actions.remove"),
    onConfirm: () => deleteGuardianship.mutateAsync({ params: { id: guardianshipId } }),
  };

  return (
    <FormScreen
      title={t("common:roles.guardian")}
      form={form}
      removal={removal}
      edit={{ record: guardianship, getValues: getGuardianshipValues }}
      onSubmit={(input, record) =>
        updateGuardianship.mutateAsync({ params: { id: guardianshipId }, body: { ...input, version: record?.version } })
      }
    >
      {guardianship && (
        <Card>
          <ListRow
            leading={<Avatar personId={guardianship.userId} name={guardianship.name} />}
            title={guardianship.name}
            subtitle={t("guardians.openAccount")}
            onPress={() => navigation.navigate("UserRecord", { userId: guardianship.userId })}
          />
        </Card>
      )}
      <TextField control={form.control} name="relation" label={t("relation")} />
      <SwitchField control={form.control} name="canPickUp" label={t("canPickUp")} />
    </FormScreen>
  );
}

export function GuardianshipFormScreen({ route }: ScreenProps<"GuardianshipForm">): ReactElement {
  const { childId, guardianshipId } = route.params;
  return (
    <FormLoader query={useChildRecord(childId)}>
      {(child) => <GuardianshipForm child={child} guardianshipId={guardianshipId} />}
    </FormLoader>
  );
}
