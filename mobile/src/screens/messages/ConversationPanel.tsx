import { isStaff, type DefaultConversation } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, View } from "react-native";
import { useConversation, useDefaultConversations, useMessages } from "../../api/messages/queries";
import { hasErrorCode } from "../../api/requestError";
import { useSession } from "../../auth/useSession";
import { ChipGroup } from "../../components/Chip";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { useUnsentMessages } from "../../messages/useMessaging";
import { useAdapters } from "../../runtime/useRuntime";
import { ConversationWarning } from "./ConversationWarning";
import { MemberBar } from "./MemberBar";
import { MessageComposer } from "./MessageComposer";
import { MessageList } from "./MessageList";
import { UnsentMessageBubble } from "./UnsentMessageBubble";

interface ThreadProps {
  conversationId: string;
  defaultConversation: DefaultConversation | undefined;
}

/** A default conversation has its composer before it is loaded, and for a staff member who has not joined it. */
function Thread({ conversationId, defaultConversation }: ThreadProps): ReactElement {
  const { t } = useTranslation("messages");
  const { user } = useSession();
  const { KeyboardAvoidingView } = useAdapters();
  const conversationQuery = useConversation(conversationId);
  const messagesQuery = useMessages(conversationId);
  const unsentMessages = useUnsentMessages().filter(({ body }) => body.conversationId === conversationId);
  const conversation = conversationQuery.data;
  const isRefused = hasErrorCode(conversationQuery.error, "NOT_FOUND");

  if (!conversation && (!defaultConversation || (isRefused && !isStaff(user)))) {
    return (
      <View className="p-4">
        <QueryContent query={conversationQuery}>{() => null}</QueryContent>
      </View>
    );
  }
  return (
    <KeyboardAvoidingView automaticOffset behavior="padding" style={{ flex: 1 }}>
      {conversation && <MemberBar conversation={conversation} />}
      <ConversationWarning conversation={conversation} defaultConversation={defaultConversation} />
      <View className="flex-1">
        {isRefused ? (
          <ScrollView keyboardShouldPersistTaps="handled" contentContainerClassName="p-4">
            <Placeholder icon="people-outline" title={t("thread.notJoined")} message={t("thread.notJoinedHint")} />
            {unsentMessages.map((message) => (
              <UnsentMessageBubble key={message.id} message={message} />
            ))}
          </ScrollView>
        ) : (
          <MessageList conversationId={conversationId} members={conversation?.members ?? []} query={messagesQuery} />
        )}
      </View>
      <MessageComposer
        conversationId={conversationId}
        isToFamily={isStaff(user) && !conversation?.members.every(isStaff)}
        shouldJoin={isRefused || (!conversation && user.role === "manager")}
      />
    </KeyboardAvoidingView>
  );
}

/** Mount it with a `key`. In a default conversation, staff can switch to that of the child's other guardians. */
export function ConversationPanel({ conversationId }: { conversationId: string }): ReactElement {
  const { t } = useTranslation("messages");
  const [selectedId, setSelectedId] = useState(conversationId);
  const defaultConversations = useDefaultConversations().data ?? [];
  const defaultConversation = defaultConversations.find(({ id }) => id === selectedId);
  const options = defaultConversations
    .filter(({ childId }) => childId === defaultConversation?.childId)
    .map(({ id, guardianName }) => ({ value: id, label: guardianName }));

  return (
    <View className="flex-1">
      {options.length > 1 && (
        <View className="px-4 py-2">
          <ChipGroup
            isScrollable
            label={t("form.audience")}
            options={options}
            value={selectedId}
            onChange={setSelectedId}
          />
        </View>
      )}
      <Thread key={selectedId} conversationId={selectedId} defaultConversation={defaultConversation} />
    </View>
  );
}
