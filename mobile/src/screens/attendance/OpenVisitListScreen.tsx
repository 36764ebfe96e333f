import { getFullName } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useHome } from "../../api/home";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function OpenVisitListScreen(): ReactElement {
  const { t } = useTranslation("attendance");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const homeQuery = useHome();
  const visits = homeQuery.data?.openVisits.map((visit) => ({ ...visit, id: `${visit.childId}:${visit.date}` })) ?? [];

  return (
    <Screen title={t("openVisits.title")}>
      <QueryList
        query={homeQuery}
        items={visits}
        emptyState={{ icon: "checkmark-done", title: t("openVisits.empty") }}
        renderItem={(visit) => (
          <Card>
            <ListRow
              leading={<Avatar personId={visit.childId} name={getFullName(visit)} />}
              title={getFullName(visit)}
              subtitle={formatDate(visit.date, "weekday")}
              onPress={() => navigation.navigate("Child", { childId: visit.childId, date: visit.date })}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
