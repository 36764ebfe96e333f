import { addDays, developmentEndpoints, getPortraitPeriod, isPortraitPending } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointQuery } from "../../../api/useEndpoint";
import { useToday } from "../../../auth/useSession";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";

const MAX_NAME_COUNT = 3;

/** Shows the unpublished portraits of the last due date that has passed, if any. */
export function OverduePortraitCard({ onOpen }: { onOpen(dueDate: string): void }): ReactElement | null {
  const { t } = useTranslation("development");
  const { formatDate } = useFormatters();
  const { periodStart } = getPortraitPeriod(useToday());
  const { dueDate } = getPortraitPeriod(addDays(periodStart, -1));
  const { data: progress } = useEndpointQuery(developmentEndpoints.getPortraitProgress, { query: { date: dueDate } });
  const childNames = (progress?.children ?? []).filter(isPortraitPending).map(({ childName }) => childName);
  if (childNames.length === 0) {
    return null;
  }

  const names = childNames.slice(0, MAX_NAME_COUNT).join(", ") + (childNames.length > MAX_NAME_COUNT ? "…" : "");
  return (
    <Card>
      <ListRow
        leading={<IconTile name="hourglass" tone="warning" />}
        title={t("portraits.overdueCount", { count: childNames.length })}
        subtitle={t("portraits.overdueSince", { date: formatDate(dueDate), names })}
        onPress={() => onOpen(dueDate)}
      />
    </Card>
  );
}
