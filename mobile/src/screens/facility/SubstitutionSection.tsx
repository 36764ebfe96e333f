import { facilityEndpoints, type Substitution, type UserRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useGroups } from "../../api/facility";
import { useEndpointMutation } from "../../api/useEndpoint";
import { IconButton } from "../../components/Button";
import { ListRow } from "../../components/ListRow";
import { RowSection } from "../../components/layout/Section";
import { useToast } from "../../components/Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function SubstitutionSection({ user }: { user: UserRecord }): ReactElement {
  const { t } = useTranslation(["facility", "common"]);
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const { showToast, showError } = useToast();
  const groups = useGroups().data ?? [];
  const createSubstitution = useEndpointMutation(facilityEndpoints.createSubstitution);
  const deleteSubstitution = useEndpointMutation(facilityEndpoints.deleteSubstitution);

  function removeSubstitution({ id, ...input }: Substitution): void {
    const action = {
      label: t("common:actions.undo"),
      onPress: () => createSubstitution.mutateAsync({ body: input }).catch(showError),
    };
    deleteSubstitution.mutate(
      { params: { id } },
      {
        onSuccess: () => showToast({ message: t("substitutions.removed"), action }),
        onError: showError,
      },
    );
  }

  return (
    <RowSection
      title={t("substitutions.title")}
      emptyText={t("substitutions.empty")}
      action={{
        label: t("substitutions.add"),
        onPress: () => navigation.navigate("SubstitutionForm", { userId: user.id }),
      }}
    >
      {user.substitutions.map((substitution) => (
        <ListRow
          key={substitution.id}
          title={groups.find((group) => group.id === substitution.groupId)?.name ?? ""}
          subtitle={t("common:dateRange", { from: formatDate(substitution.from), to: formatDate(substitution.to) })}
          trailing={
            <IconButton
              icon="trash-outline"
              label={t("substitutions.remove")}
              onPress={() => removeSubstitution(substitution)}
            />
          }
        />
      ))}
    </RowSection>
  );
}
