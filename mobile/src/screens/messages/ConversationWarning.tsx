import { isStaff, type Conversation, type DefaultConversation, type OverdueMessage } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, View } from "react-native";
import { useHome } from "../../api/home";
import { ContactList } from "../../components/attendance/ContactList";
import { Card } from "../../components/Card";
import { Notice } from "../../components/Notice";
import { useFormatters } from "../../i18n/useFormatters";

function CallList({ message }: { message: OverdueMessage }): ReactElement {
  const { t } = useTranslation("messages");
  const time = useFormatters().formatTime(message.sentAt);
  return (
    <ScrollView className="max-h-[45%] grow-0" contentContainerClassName="w-full max-w-3xl gap-2 self-center px-4 py-2">
      <Notice tone="warning" message={t("urgent.overdue", { time })} />
      <Card>
        <ContactList contacts={message.contacts} />
      </Card>
    </ScrollView>
  );
}

interface ConversationWarningProps {
  conversation: Conversation | undefined;
  defaultConversation: DefaultConversation | undefined;
}

/** Renders only when the messages are not reaching the other side. */
export function ConversationWarning({
  conversation,
  defaultConversation,
}: ConversationWarningProps): ReactElement | null {
  const { t } = useTranslation("messages");
  const overdueMessages = useHome().data?.messages.overdueMessages;
  const overdueMessage = overdueMessages?.find(({ conversationId }) => conversationId === conversation?.id);
  if (overdueMessage) {
    return <CallList message={overdueMessage} />;
  }

  const hasNoStaff = conversation && !conversation.members.some(isStaff);
  const hasInactiveGuardian = defaultConversation && !defaultConversation.isGuardianActive;
  if (!hasNoStaff && !hasInactiveGuardian) {
    return null;
  }
  return (
    <View className="w-full max-w-3xl self-center px-4 py-2">
      <Notice
        tone="warning"
        message={
          hasInactiveGuardian
            ? t("thread.inactiveGuardian", { name: defaultConversation.guardianName })
            : t("thread.noStaff")
        }
      />
    </View>
  );
}
