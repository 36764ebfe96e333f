import { documentEndpoints, type Authorization } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useAuthorization } from "../../../api/documents";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Button, IconButton } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { DestructiveButton } from "../../../components/ConfirmDialog";
import { QueryContent } from "../../../components/QueryContent";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { AuthorizationResponses } from "../../../components/documents/AuthorizationResponses";
import { AuthorizationRow } from "./AuthorizationRow";
import { TermsFacts } from "./TermsFacts";

function AuthorizationDetails({ authorization }: { authorization: Authorization }): ReactElement {
  const { t } = useTranslation(["documents", "common"]);
  const navigation = useAppNavigation();
  const archiveAuthorization = useEndpointMutation(documentEndpoints.archiveAuthorization);
  const { id, terms, status, isArchived, campaignId } = authorization;
  const canManage = useSession().user.role === "manager" && !isArchived && terms !== null;

  /** An outing has one date and destination for all of its children. */
  function openForm(): void {
    if (campaignId && terms?.kind === "outing") {
      navigation.navigate("CampaignForm", { campaignId });
    } else {
      navigation.navigate("AuthorizationForm", { authorizationId: id });
    }
  }

  const editButton = canManage && status !== "refused" && (
    <IconButton icon="create-outline" label={t("common:actions.edit")} onPress={openForm} />
  );

  return (
    <>
      <Card>
        <AuthorizationRow authorization={authorization} trailing={editButton} />
      </Card>
      {terms && <TermsFacts terms={terms} />}
      <AuthorizationResponses authorization={authorization} />
      {canManage && campaignId !== null && (
        <Button
          variant="tonal"
          icon="people-outline"
          label={t("campaigns.open")}
          onPress={() => navigation.navigate("Campaign", { campaignId })}
        />
      )}
      {canManage && (
        <DestructiveButton
          label={t("authorizations.archive")}
          question={t("authorizations.archiveQuestion")}
          consequence={t("authorizations.archiveConsequence")}
          confirmLabel={t("record.confirmArchive")}
          onConfirm={() => archiveAuthorization.mutateAsync({ params: { id } })}
        />
      )}
    </>
  );
}

export function AuthorizationRecordPanel({ authorizationId }: { authorizationId: string }): ReactElement {
  const authorizationQuery = useAuthorization(authorizationId);
  return (
    <ScrollContent onRefresh={authorizationQuery.refetch}>
      <QueryContent query={authorizationQuery}>
        {(authorization) => <AuthorizationDetails authorization={authorization} />}
      </QueryContent>
    </ScrollContent>
  );
}

export function AuthorizationRecordScreen({ route }: ScreenProps<"AuthorizationRecord">): ReactElement {
  const { t } = useTranslation("documents");
  return (
    <Screen title={t("kinds.authorization")}>
      <AuthorizationRecordPanel authorizationId={route.params.authorizationId} />
    </Screen>
  );
}
