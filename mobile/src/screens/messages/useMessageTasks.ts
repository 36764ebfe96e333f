import type { Home } from "@nidelle/contracts";
import { useNavigation, type NavigationProp } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import type { TabParamList } from "../../routing/destinations";

export function useMessageTasks({ messages: { unreadCount } }: Home): HomeTasks {
  const { t } = useTranslation("messages");
  const navigation = useNavigation<NavigationProp<TabParamList>>();
  return [
    unreadCount > 0 && {
      urgency: "now",
      icon: "chatbubbles",
      tone: "messages",
      title: t("unreadCount", { count: unreadCount }),
      onPress: () => navigation.navigate("MessagesTab", { screen: "ConversationList", pop: true }),
    },
  ];
}
