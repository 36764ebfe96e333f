import type { Child, Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { capitalizeText } from "../../utils/capitalizeText";
import { SupplyNotice, TotalTiles, useTotalTiles } from "./DayTotals";
import { useLogbookFormatters } from "./useLogbookFormatters";

/** The supplies and totals of the child's most recent day. A day with no total shows its latest values instead. */
export function LogbookChildCardRows({ home, child }: { home: Home; child: Child }): ReactElement | null {
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const { formatValue } = useLogbookFormatters();
  const items = home.logbook.latestItems.filter(({ childId }) => childId === child.id);
  const totals = home.logbook.totals.find(({ childId }) => childId === child.id);
  const date = items[0]?.date;
  const totalTiles = useTotalTiles(totals, date === home.roster.date);
  if (!date) {
    return null;
  }

  const itemTiles = items
    .filter(({ section }) => section.icon !== "supplies")
    .map((item) => ({ kind: item.section.icon, value: formatValue(item), caption: item.section.name }));
  return (
    <View className="gap-1.5 px-3 pb-3">
      {date !== home.roster.date && (
        <AppText variant="caption" color="secondary">
          {capitalizeText(formatDate(date, "weekday"))}
        </AppText>
      )}
      <SupplyNotice supplies={totals?.supplies ?? []} />
      <TotalTiles
        tiles={totalTiles.length > 0 ? totalTiles : itemTiles}
        onPress={() => navigation.navigate("Child", { childId: child.id, date })}
      />
    </View>
  );
}
