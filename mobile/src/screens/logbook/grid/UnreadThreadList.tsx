import type { UnreadLogbookThread } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Card } from "../../../components/Card";
import { IconTile } from "../../../components/Icon";
import { ListRow } from "../../../components/ListRow";
import { useFormatters } from "../../../i18n/useFormatters";
import { useAppNavigation } from "../../../routing/useAppNavigation";

/** Several threads collapse to one row, so that the children stay on the first screen. */
export function UnreadThreadList({ threads }: { threads: UnreadLogbookThread[] }): ReactElement | null {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const [isExpanded, setIsExpanded] = useState(false);
  const isCollapsible = threads.length > 1;

  if (threads.length === 0) {
    return null;
  }
  return (
    <Card>
      {isCollapsible && (
        <ListRow
          leading={<IconTile name="chatbubbles" tone="messages" />}
          title={t("comments.unreadCount", { threadCount: threads.length })}
          onPress={() => setIsExpanded(!isExpanded)}
        />
      )}
      {(isExpanded || !isCollapsible) &&
        threads.map(({ childId, date, guardianId, guardianName, childFirstName }) => (
          <ListRow
            key={`${childId}:${date}:${guardianId}`}
            leading={<IconTile name="chatbubble-ellipses" tone="messages" />}
            title={t("comments.from", { name: guardianName })}
            subtitle={`${childFirstName} · ${formatDate(date, "weekday")}`}
            onPress={() => navigation.navigate("Child", { childId, date })}
          />
        ))}
    </Card>
  );
}
