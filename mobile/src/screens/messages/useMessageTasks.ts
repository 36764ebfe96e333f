import type { Home } from "@nidelle/contracts";
import { useNavigation, type NavigationProp } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import type { HomeTask, HomeTasks } from "../../components/home/homeTask";
import type { TabParamList } from "../../routing/destinations";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useMessageTasks({ messages }: Home): HomeTasks {
  const { urgentMessages, overdueMessages } = messages;
  const unreadCount = messages.unreadCount - urgentMessages.length;
  const { t } = useTranslation("messages");
  const navigation = useAppNavigation();
  const tabNavigation = useNavigation<NavigationProp<TabParamList>>();
  return [
    ...urgentMessages.map<HomeTask>(({ conversationId, childFirstName, senderName, body }) => ({
      urgency: "safety",
      icon: "alert-circle",
      tone: "danger",
      title: t("urgent.pinned", { name: childFirstName }),
      subtitle: body || senderName,
      onPress: () => navigation.navigate("Conversation", { conversationId }),
    })),
    ...overdueMessages.map<HomeTask>(({ conversationId, childFirstName }) => ({
      urgency: "safety",
      icon: "call",
      tone: "danger",
      title: t("urgent.callFamily", { name: childFirstName }),
      subtitle: t("urgent.unread"),
      onPress: () => navigation.navigate("Conversation", { conversationId }),
    })),
    unreadCount > 0 && {
      urgency: "now",
      icon: "chatbubbles",
      tone: "messages",
      title: t("unreadCount", { count: unreadCount }),
      onPress: () => tabNavigation.navigate("MessagesTab", { screen: "ConversationList", pop: true }),
    },
  ];
}
