import { importEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../api/useEndpoint";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { SendInvitationsButton } from "./SendInvitationsButton";

export function PendingInvitationListScreen(): ReactElement {
  const { t } = useTranslation("imports");
  const navigation = useAppNavigation();
  const guardiansQuery = useEndpointList(importEndpoints.listUninvitedGuardians, { query: {} });
  const guardians = guardiansQuery.data ?? [];

  return (
    <Screen
      title={t("invitations.title")}
      footer={guardians.length > 0 && <SendInvitationsButton guardianCount={guardians.length} />}
    >
      <QueryList
        query={guardiansQuery}
        items={guardians}
        emptyState={{ icon: "paper-plane-outline", title: t("invitations.empty"), message: t("invitations.emptyHint") }}
        renderItem={({ id, name, email }) => (
          <Card>
            <ListRow
              leading={<Avatar name={name} />}
              title={name}
              subtitle={email}
              onPress={() => navigation.navigate("UserRecord", { userId: id })}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
