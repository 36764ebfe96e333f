import type { Home } from "@nidelle/contracts";
import { useNavigation, type NavigationProp } from "@react-navigation/native";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../components/AlertCard";
import type { TabParamList } from "../../routing/screenParams";

export function MessageHomeAlerts({ home }: { home: Home }): ReactElement | null {
  const { t } = useTranslation("messages");
  const navigation = useNavigation<NavigationProp<TabParamList>>();
  if (home.messages.unreadCount === 0) {
    return null;
  }
  return (
    <AlertCard
      icon="chatbubbles"
      tone="messages"
      title={t("unreadCount", { count: home.messages.unreadCount })}
      onPress={() => navigation.navigate("MessagesTab", { screen: "ConversationList", pop: true })}
    />
  );
}
