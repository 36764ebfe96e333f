import type { AppNotification, NotificationCategory } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { Badge, type BadgeAppearance } from "../../components/Badge";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";

const CATEGORY_APPEARANCES: Record<NotificationCategory, BadgeAppearance> = {
  attendance: { icon: "time", tone: "attendance" },
  absences: { icon: "calendar", tone: "attendance" },
  messages: { icon: "chatbubbles", tone: "messages" },
  announcements: { icon: "megaphone", tone: "messages" },
  logbook: { icon: "book", tone: "logbook" },
  media: { icon: "images", tone: "logbook" },
  documents: { icon: "document-text", tone: "documents" },
  health: { icon: "medkit", tone: "meals" },
  development: { icon: "leaf", tone: "development" },
  reminders: { icon: "alarm", tone: "primary" },
  staff: { icon: "people", tone: "messages" },
  account: { icon: "person-circle", tone: "primary" },
};

interface NotificationRowProps {
  notification: AppNotification;
  onPress(): void;
}

export function NotificationRow({ notification, onPress }: NotificationRowProps): ReactElement {
  const { t } = useTranslation("notifications");
  const formatShortDateTime = useShortDateTimeFormatter();
  const { title, body, category, createdAt, readAt, isUrgent } = notification;
  const { icon, tone } = CATEGORY_APPEARANCES[category];

  return (
    <Card>
      <ListRow
        leading={<IconTile name={icon} tone={readAt ? "secondary" : tone} />}
        title={title}
        subtitle={body}
        onPress={onPress}
      >
        <View className="shrink flex-row flex-wrap items-center gap-x-2 gap-y-1 pt-1">
          {isUrgent && <Badge icon="warning" tone="warning" label={t("inbox.urgent")} />}
          {!readAt && <Badge icon="sparkles" tone="primary" label={t("inbox.new")} />}
          <AppText variant="caption" color="secondary">
            {formatShortDateTime(createdAt)}
          </AppText>
        </View>
      </ListRow>
    </Card>
  );
}
