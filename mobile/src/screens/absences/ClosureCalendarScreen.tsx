import { getCalendarMonth, type Closure } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useClosures } from "../../api/absences";
import { useSession, useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { ClosureMonthGrid } from "./ClosureMonthGrid";
import { usePeriodFormatter } from "../../i18n/usePeriodFormatter";

export function ClosureCalendarScreen(): ReactElement {
  const { t } = useTranslation("absences");
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
  const isManager = useSession().user.role === "manager";
  const today = useToday();
  const [monthStart, setMonthStart] = useState(getCalendarMonth(today).from);
  const closuresQuery = useClosures(monthStart);
  const closures = closuresQuery.data?.filter(({ to }) => to >= monthStart) ?? [];

  function openForm(date: string, closure?: Closure): void {
    navigation.navigate("ClosureForm", { date, closureId: closure?.id });
  }

  return (
    <Screen
      title={t("closures.title")}
      primaryAction={
        isManager && { label: t("closures.add"), onPress: () => openForm(monthStart > today ? monthStart : today) }
      }
    >
      <QueryList
        query={closuresQuery}
        items={closures}
        emptyState={{ icon: "calendar-outline", title: t("closures.empty") }}
        header={
          <>
            <ClosureMonthGrid
              monthStart={monthStart}
              closures={closures}
              onMonthChange={setMonthStart}
              onDayPress={isManager ? openForm : undefined}
            />
            {isManager && (
              <Button
                variant="tonal"
                icon="flag-outline"
                label={t("holidays.open")}
                onPress={() => navigation.navigate("HolidaySuggestions")}
              />
            )}
          </>
        }
        renderItem={(closure) => (
          <Card>
            <ListRow
              leading={<IconTile name="lock-closed" />}
              title={closure.name}
              subtitle={formatPeriod(closure)}
              onPress={isManager ? () => openForm(closure.from, closure) : undefined}
            />
          </Card>
        )}
      />
    </Screen>
  );
}
