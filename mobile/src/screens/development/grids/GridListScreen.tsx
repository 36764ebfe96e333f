import { listDomains } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useGrids } from "../../../api/development";
import { IconButton } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { QueryList } from "../../../components/QueryList";
import { Screen } from "../../../components/layout/Screen";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function GridListScreen(): ReactElement {
  const { t } = useTranslation("development");
  const navigation = useAppNavigation();
  const gridsQuery = useGrids();
  const grids = gridsQuery.data ?? [];
  const addAction = { label: t("grids.add"), onPress: () => navigation.navigate("GridForm") };

  return (
    <Screen title={t("grids.title")} primaryAction={grids.length > 0 && addAction}>
      <QueryList
        query={gridsQuery}
        items={grids}
        emptyState={{ icon: "grid-outline", title: t("grids.empty"), action: addAction }}
        renderItem={({ id, name, criteria }) => (
          <Card>
            <ListRow
              leading={<IconTile name="grid" tone="development" />}
              title={name}
              subtitle={[
                t("grids.domainCount", { count: listDomains(criteria).length }),
                t("grids.criterionCount", { count: criteria.length }),
              ].join(" · ")}
              trailing={
                <IconButton
                  icon="copy-outline"
                  label={t("grids.duplicate", { name })}
                  onPress={() => navigation.navigate("GridForm", { sourceGridId: id })}
                />
              }
              onPress={() => navigation.navigate("GridForm", { gridId: id })}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
