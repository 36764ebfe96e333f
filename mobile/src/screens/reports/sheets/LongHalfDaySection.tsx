import { formatHours, type ChildSheet, type LongHalfDay } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../../components/AppText";
import { Avatar } from "../../../components/Avatar";
import { Card } from "../../../components/Card";
import { Section } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { listDistinctChildren } from "./sheetStatus";

/** Shows a row for each child of `sheets` who has one of `days`. */
export function LongHalfDaySection({
  sheets,
  days,
}: {
  sheets: ChildSheet[];
  days: LongHalfDay[];
}): ReactElement | null {
  const { t } = useTranslation("reports");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const children = listDistinctChildren(sheets)
    .map(({ id, childName }) => ({ id, childName, childDays: days.filter(({ childId }) => childId === id) }))
    .filter(({ childDays }) => childDays.length > 0);
  if (children.length === 0) {
    return null;
  }

  return (
    <Section title={t("sheets.longHalfDays")}>
      <AppText variant="caption" color="secondary">
        {t("sheets.longHalfDayHint")}
      </AppText>
      <Card>
        {children.map(({ id, childName, childDays }) => (
          <ListRow
            key={id}
            leading={<Avatar personId={id} name={childName} />}
            title={childName}
            subtitle={childDays
              .map(({ date, minuteCount }) => `${formatDate(date, "short")} (${formatHours(minuteCount)})`)
              .join(" · ")}
            onPress={() => navigation.navigate("Child", { childId: id, date: childDays[0]?.date })}
          />
        ))}
      </Card>
    </Section>
  );
}
