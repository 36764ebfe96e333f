import { campaignEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointPages } from "../../../api/useEndpoint";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { Screen } from "../../../components/layout/Screen";
import { SplitView, useDetailSelection } from "../../../components/layout/SplitView";
import { ListRow } from "../../../components/ListRow";
import { QueryList } from "../../../components/QueryList";
import { Sheet } from "../../../components/Sheet";
import type { CampaignDraftParams } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { CampaignRow, getCampaignIcon } from "./CampaignRow";
import { CampaignPanel } from "./CampaignScreen";

const DRAFTS: CampaignDraftParams[] = [
  { kind: "document" },
  { kind: "authorization", termsKind: "outing" },
  { kind: "authorization", termsKind: "photo" },
  { kind: "authorization", termsKind: "other" },
  { kind: "registration" },
  { kind: "agreement" },
];

function KindSheet({ onClose }: { onClose(): void }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();

  function openForm(draft: CampaignDraftParams): void {
    onClose();
    navigation.navigate("CampaignForm", draft);
  }

  return (
    <Sheet title={t("campaigns.create")} onClose={onClose}>
      <Card>
        {DRAFTS.map((draft) => (
          <ListRow
            key={draft.termsKind ?? draft.kind}
            leading={<IconTile name={getCampaignIcon(draft)} tone="documents" />}
            title={draft.termsKind ? t(`authorizations.kinds.${draft.termsKind}`) : t(`campaigns.kinds.${draft.kind}`)}
            onPress={() => openForm(draft)}
          />
        ))}
      </Card>
    </Sheet>
  );
}

export function CampaignListScreen(): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  const [isChoosingKind, setIsChoosingKind] = useState(false);
  const campaignsQuery = useEndpointPages(campaignEndpoints.listCampaigns, { query: {} });
  const campaigns = campaignsQuery.data ?? [];
  const { selectedId, openDetail } = useDetailSelection(
    (campaignId) => navigation.navigate("Campaign", { campaignId }),
    campaigns[0]?.id,
  );
  const createAction = { label: t("campaigns.create"), onPress: () => setIsChoosingKind(true) };

  return (
    <Screen title={t("campaigns.title")} primaryAction={campaigns.length > 0 && createAction}>
      <SplitView detail={selectedId && <CampaignPanel key={selectedId} campaignId={selectedId} />}>
        <QueryList
          query={campaignsQuery}
          items={campaigns}
          selectedId={selectedId}
          emptyState={{
            icon: "people-outline",
            title: t("campaigns.empty"),
            message: t("campaigns.emptyHint"),
            action: createAction,
          }}
          renderItem={(campaign) => (
            <Card>
              <CampaignRow campaign={campaign} onPress={() => openDetail(campaign.id)} />
            </Card>
          )}
        />
      </SplitView>
      {isChoosingKind && <KindSheet onClose={() => setIsChoosingKind(false)} />}
    </Screen>
  );
}
