import { campaignEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../../api/useEndpoint";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { QueryContent } from "../../../components/QueryContent";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { CampaignRow } from "./CampaignRow";

/** The campaigns of a facility's document, or the button that starts one. */
export function DocumentCampaignSection({ documentId }: { documentId: string }): ReactElement {
  const { t } = useTranslation("documents");
  const navigation = useAppNavigation();
  return (
    <QueryContent query={useEndpointList(campaignEndpoints.listCampaigns, { query: { documentId } })}>
      {(campaigns) => (
        <>
          {campaigns.map((campaign) => (
            <Card key={campaign.id}>
              <CampaignRow
                campaign={campaign}
                onPress={() => navigation.navigate("Campaign", { campaignId: campaign.id })}
              />
            </Card>
          ))}
          {campaigns.every(({ state }) => state === "cancelled") && (
            <Button
              variant="tonal"
              icon="people-outline"
              label={t("campaigns.send")}
              onPress={() => navigation.navigate("CampaignForm", { kind: "document", documentId })}
            />
          )}
        </>
      )}
    </QueryContent>
  );
}
