import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useConversation } from "../../api/messages/queries";
import { Screen } from "../../components/layout/Screen";
import type { ScreenProps } from "../../routing/screenParams";
import { ConversationPanel } from "./ConversationPanel";

export function ConversationScreen({ route }: ScreenProps<"Conversation">): ReactElement {
  const { t } = useTranslation("messages");
  const { conversationId } = route.params;
  const conversation = useConversation(conversationId).data;
  return (
    <Screen title={conversation?.title || conversation?.childName || t("thread.title")}>
      <ConversationPanel key={conversationId} conversationId={conversationId} />
    </Screen>
  );
}
