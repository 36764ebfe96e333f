import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { IconButton } from "../../components/Button";
import { formatBadgeCount } from "../../utils/formatBadgeCount";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function NotificationBell({ unreadCount }: { unreadCount: number }): ReactElement {
  const { t } = useTranslation("notifications");
  const navigation = useAppNavigation();
  const hasUnread = unreadCount > 0;

  return (
    <View className="rounded-full border border-divider bg-card p-0.5">
      <IconButton
        icon={hasUnread ? "notifications" : "notifications-outline"}
        label={hasUnread ? t("inbox.bellLabel", { count: unreadCount }) : t("inbox.title")}
        onPress={() => navigation.navigate("Inbox")}
      />
      {hasUnread && (
        <View
          aria-hidden
          pointerEvents="none"
          className="absolute -right-1 -top-1 min-w-6 items-center rounded-full border-2 border-page bg-primary px-1"
        >
          <AppText variant="label" color="on-primary" maxFontSizeMultiplier={1.2} numberOfLines={1}>
            {formatBadgeCount(unreadCount)}
          </AppText>
        </View>
      )}
    </View>
  );
}
