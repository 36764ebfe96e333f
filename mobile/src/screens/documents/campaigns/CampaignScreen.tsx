import { campaignEndpoints, type Campaign, type CampaignRecipientStatus } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointPages, useEndpointMutation } from "../../../api/useEndpoint";
import { useCampaign } from "../../../api/documents";
import { AppText } from "../../../components/AppText";
import { Button, IconButton } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { ChipGroup, type Option } from "../../../components/Chip";
import { DestructiveButton } from "../../../components/ConfirmDialog";
import { Screen } from "../../../components/layout/Screen";
import { QueryContent } from "../../../components/QueryContent";
import { QueryList } from "../../../components/QueryList";
import { useToast } from "../../../components/Toast";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { TermsFacts } from "../authorizations/TermsFacts";
import { CampaignRow } from "./CampaignRow";
import { RecipientRow } from "./RecipientRow";

function CampaignActions({ campaign }: { campaign: Campaign }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const { showToast, showError } = useToast();
  const remindRecipients = useEndpointMutation(campaignEndpoints.remindCampaignRecipients);
  const cancelCampaign = useEndpointMutation(campaignEndpoints.cancelCampaign);
  const { id, kind, state, documentId, waitingCount } = campaign;

  function sendReminders(): void {
    remindRecipients.mutate(
      { params: { id } },
      { onSuccess: () => showToast({ message: t("signatures.reminded") }), onError: showError },
    );
  }

  return (
    <View className="flex-row flex-wrap gap-2">
      {state === "open" && waitingCount > 0 && (
        <Button
          icon="notifications-outline"
          label={t("campaigns.remind", { count: waitingCount })}
          isLoading={remindRecipients.isPending}
          onPress={sendReminders}
          className="w-full"
        />
      )}
      {documentId !== null && (
        <Button
          variant="tonal"
          label={t("preview.open")}
          onPress={() => navigation.navigate("DocumentRecord", { documentId })}
          className="grow"
        />
      )}
      {state === "open" && (
        <View className="grow">
          <DestructiveButton
            label={t("campaigns.cancel")}
            question={t("campaigns.cancelQuestion")}
            consequence={t(
              kind === "authorization" ? "campaigns.cancelAuthorizationConsequence" : "campaigns.cancelConsequence",
            )}
            confirmLabel={t("campaigns.confirmCancel")}
            onConfirm={() => cancelCampaign.mutateAsync({ params: { id } })}
          />
        </View>
      )}
    </View>
  );
}

function CampaignSummary({ campaign }: { campaign: Campaign }): ReactElement {
  const { t } = useTranslation(["documents", "common"]);
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const { id, state, terms, remindedAt, includesNewFamilies } = campaign;
  const editButton = state !== "cancelled" && (
    <IconButton
      icon="create-outline"
      label={t("common:actions.edit")}
      onPress={() => navigation.navigate("CampaignForm", { campaignId: id })}
    />
  );
  return (
    <>
      <Card>
        <CampaignRow campaign={campaign} trailing={editButton} />
      </Card>
      {terms && <TermsFacts terms={terms} />}
      {includesNewFamilies && state === "open" && (
        <AppText variant="caption" color="secondary">
          {t("campaigns.newFamiliesNote")}
        </AppText>
      )}
      <CampaignActions campaign={campaign} />
      {remindedAt !== null && (
        <AppText variant="caption" color="secondary">
          {t("signers.remindedAt", { time: formatDateTime(remindedAt) })}
        </AppText>
      )}
    </>
  );
}

function CampaignDetails({ campaign }: { campaign: Campaign }): ReactElement {
  const { t } = useTranslation("documents");
  const [status, setStatus] = useState<CampaignRecipientStatus>();
  const recipientsQuery = useEndpointPages(campaignEndpoints.listCampaignRecipients, {
    params: { id: campaign.id },
    query: { status },
  });
  const statusOptions: Option<CampaignRecipientStatus | undefined>[] = [
    { value: undefined, label: t("campaigns.filters.all", { total: campaign.recipientCount }) },
    { value: "signed", label: t("campaigns.filters.signed", { total: campaign.signedCount }) },
    { value: "refused", label: t("campaigns.filters.refused", { total: campaign.refusedCount }) },
    { value: "waiting", label: t("campaigns.filters.waiting", { total: campaign.waitingCount }) },
  ];
  return (
    <QueryList
      query={recipientsQuery}
      items={recipientsQuery.data ?? []}
      emptyState={{ icon: "people-outline", title: t("campaigns.noRecipient") }}
      header={
        <>
          <CampaignSummary campaign={campaign} />
          {campaign.needsSignature && (
            <ChipGroup label={t("fields.status")} options={statusOptions} value={status} onChange={setStatus} />
          )}
        </>
      }
      renderItem={(recipient) => <RecipientRow campaign={campaign} recipient={recipient} />}
    />
  );
}

export function CampaignPanel({ campaignId }: { campaignId: string }): ReactElement {
  return (
    <QueryContent query={useCampaign(campaignId)}>{(campaign) => <CampaignDetails campaign={campaign} />}</QueryContent>
  );
}

export function CampaignScreen({ route }: ScreenProps<"Campaign">): ReactElement {
  const { t } = useTranslation("documents");
  return (
    <Screen title={t("campaigns.name")}>
      <CampaignPanel campaignId={route.params.campaignId} />
    </Screen>
  );
}
