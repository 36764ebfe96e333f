import { getFullName, type Child } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildren } from "../../../api/children";
import { useToday } from "../../../auth/useSession";
import { Avatar } from "../../../components/Avatar";
import { Button } from "../../../components/Button";
import { Card } from "../../../components/Card";
import { Screen } from "../../../components/layout/Screen";
import { ListRow } from "../../../components/ListRow";
import { Notice } from "../../../components/Notice";
import { QueryList } from "../../../components/QueryList";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { FirstDaySheet } from "./FirstDaySheet";

export function UnconfirmedStartListScreen(): ReactElement {
  const { t } = useTranslation("children");
  const navigation = useAppNavigation();
  const today = useToday();
  const { formatDate } = useFormatters();
  const childrenQuery = useChildren();
  const [selectedChild, setSelectedChild] = useState<Child | null>(null);
  const children = (childrenQuery.data ?? []).filter(
    ({ status, isStartConfirmed, startDate }) => status === "registered" && !isStartConfirmed && startDate <= today,
  );

  return (
    <Screen title={t("firstDay.listTitle")}>
      <QueryList
        query={childrenQuery}
        items={children}
        header={children.length > 0 && <Notice tone="primary" message={t("firstDay.listHint")} />}
        emptyState={{ icon: "checkmark-circle-outline", title: t("firstDay.listEmpty") }}
        renderItem={(child) => (
          <Card>
            <ListRow
              leading={<Avatar personId={child.id} name={getFullName(child)} />}
              title={getFullName(child)}
              subtitle={t("firstDay.plannedOn", { date: formatDate(child.startDate) })}
              trailing={
                <Button variant="tonal" label={t("firstDay.confirmShort")} onPress={() => setSelectedChild(child)} />
              }
              onPress={() => navigation.navigate("Child", { childId: child.id, tab: "file" })}
            />
          </Card>
        )}
      />
      {selectedChild && <FirstDaySheet child={selectedChild} onClose={() => setSelectedChild(null)} />}
    </Screen>
  );
}
