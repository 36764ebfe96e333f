import { addDays, DEPARTURE_ACCESS_DAYS, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function PrivacyChildCardRows({ child }: { child: Child }): ReactElement | null {
  const { t } = useTranslation("privacy");
  const { formatDate } = useFormatters();
  const navigation = useAppNavigation();
  if (child.status !== "left" || !child.endDate) {
    return null;
  }
  return (
    <ListRow
      leading={<IconTile name="archive" tone="warning" />}
      title={t("archive.title")}
      subtitle={t("archive.saveBefore", { date: formatDate(addDays(child.endDate, DEPARTURE_ACCESS_DAYS)) })}
      onPress={() => navigation.navigate("ChildArchive", { childId: child.id })}
    />
  );
}
