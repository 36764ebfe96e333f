import { joinDetails } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../api/children";
import { useGroups } from "../../api/facility";
import { getDistinctRoom } from "../../utils/getDistinctRoom";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";

export function GroupListScreen(): ReactElement {
  const { t } = useTranslation("facility");
  const navigation = useAppNavigation();
  const groupsQuery = useGroups();
  const groups = groupsQuery.data ?? [];
  const activeChildren = useChildren().data?.filter((child) => child.status === "active") ?? [];
  const emptyState = useSetupPlaceholder(groups.length);

  return (
    <Screen
      title={`${t("groups.title")} (${groups.length})`}
      primaryAction={
        groups.length > 0 && { label: t("groups.add"), onPress: () => navigation.navigate("GroupForm", {}) }
      }
    >
      <QueryList
        query={groupsQuery}
        items={groups}
        emptyState={emptyState}
        renderItem={({ id, name, room, capacity }) => (
          <Card>
            <ListRow
              leading={<IconTile name="shapes" tone="attendance" />}
              title={name}
              subtitle={joinDetails([
                getDistinctRoom(name, room),
                t("groups.summary", {
                  capacity,
                  count: activeChildren.filter((child) => child.groupId === id).length,
                }),
              ])}
              onPress={() => navigation.navigate("GroupForm", { groupId: id })}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
