import { sharedDeviceEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList, useEndpointMutation } from "../../api/useEndpoint";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { IconTile } from "../../components/Icon";
import { Screen } from "../../components/layout/Screen";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function SharedDeviceListScreen(): ReactElement {
  const { t } = useTranslation("sharedDevices");
  const navigation = useAppNavigation();
  const { formatDateTime } = useFormatters();
  const query = useEndpointList(sharedDeviceEndpoints.listSharedDevices, { query: {} });
  const revocation = useEndpointMutation(sharedDeviceEndpoints.revokeSharedDevice);

  return (
    <Screen
      title={t("list.title")}
      primaryAction={{ label: t("form.title"), onPress: () => navigation.navigate("SharedDeviceForm") }}
    >
      <QueryList
        query={query}
        items={query.data ?? []}
        emptyState={{ icon: "tablet-landscape-outline", title: t("list.empty"), message: t("list.emptyHint") }}
        renderItem={({ id, name, groupName, createdAt, members }) => (
          <Card>
            <ListRow
              leading={<IconTile name="tablet-landscape" />}
              title={name}
              subtitle={t("list.details", { groupName, date: formatDateTime(createdAt) })}
              trailing={
                <DestructiveButton
                  icon="trash-outline"
                  label={t("revocation.label", { name })}
                  question={t("revocation.question", { name })}
                  consequence={t("revocation.consequence")}
                  confirmLabel={t("revocation.confirm")}
                  onConfirm={() => revocation.mutateAsync({ params: { id } })}
                />
              }
            >
              {members.map((member) => (
                <Badge key={member.id} icon="person" tone="primary" label={member.name} />
              ))}
            </ListRow>
          </Card>
        )}
      />
    </Screen>
  );
}
