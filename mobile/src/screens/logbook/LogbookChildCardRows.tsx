import type { Child, Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useValueFormatter } from "./useValueFormatter";

export function LogbookChildCardRows({ home, child }: { home: Home; child: Child }): ReactElement {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const today = useToday();
  const { formatDate } = useFormatters();
  const formatValue = useValueFormatter();
  const items = home.logbook.latestItems.filter(({ childId }) => childId === child.id);
  const date = items[0]?.date ?? today;
  const dateLabel = date === today ? null : formatDate(date, "weekday");

  return (
    <ListRow
      leading={<IconTile name="book" tone="logbook" />}
      title={t("title")}
      subtitle={items.length === 0 ? t("day.empty") : dateLabel}
      onPress={() => navigation.navigate("ChildLogbook", { childId: child.id, date })}
    >
      {items.map((item) => (
        <AppText key={item.id} variant="caption" numberOfLines={2} className="w-full">
          {t("values.labelled", { section: item.section.name, value: formatValue(item) })}
        </AppText>
      ))}
    </ListRow>
  );
}
