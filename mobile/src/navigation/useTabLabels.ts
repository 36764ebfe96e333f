import { useTranslation } from "react-i18next";
import { useUnreadMessageCount } from "../api/home";
import type { TabName } from "../routing/destinations";
import { formatBadgeCount } from "../utils/formatBadgeCount";

interface TabLabels {
  accessibilityLabel: string;
  badge?: string;
}

export function useTabLabels(): (tabName: TabName, title: string) => TabLabels {
  const { t } = useTranslation(["navigation", "messages"]);
  const unreadCount = useUnreadMessageCount();

  return function getTabLabels(tabName, title) {
    const accessibilityLabel = t("tabLabel", { name: title });
    if (tabName !== "MessagesTab" || unreadCount === 0) {
      return { accessibilityLabel };
    }
    return {
      accessibilityLabel: `${accessibilityLabel}, ${t("messages:unreadCount", { count: unreadCount })}`,
      badge: formatBadgeCount(unreadCount),
    };
  };
}
