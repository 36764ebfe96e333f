import type { Conversation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { KeyboardAvoidingView } from "react-native-keyboard-controller";
import { useConversation, useMessages } from "../../api/messages/queries";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { MessageComposer } from "./MessageComposer";
import { MessageList } from "./MessageList";
import { joinNames, useConversationLabels } from "./useConversationLabels";

/** States who can read the conversation, and opens its details. */
function MemberBar({ conversation }: { conversation: Conversation }): ReactElement {
  const { t } = useTranslation("messages");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { onlineNames } = useConversationLabels(conversation);
  const otherNames = joinNames(conversation.members.filter((member) => member.id !== user.id));

  return (
    <Pressable
      role="button"
      onPress={() => navigation.navigate("ConversationDetails", { conversationId: conversation.id })}
      className="min-h-12 flex-row items-center gap-2 border-y border-divider bg-card px-4 py-2 active:opacity-60"
    >
      <Icon name="people-outline" color="secondary" size={20} />
      <View className="flex-1">
        <AppText variant="label" numberOfLines={2}>
          {otherNames || t("thread.onlyYou")}
        </AppText>
        {onlineNames.length > 0 && (
          <AppText variant="caption" color="success" numberOfLines={1}>
            {conversation.members.length > 2
              ? t("presence.onlineNames", { names: onlineNames.join(", ") })
              : t("presence.online")}
          </AppText>
        )}
      </View>
      <AppText variant="label" color="primary">
        {t("details.title")}
      </AppText>
    </Pressable>
  );
}

/** Mount it with `key={conversationId}`. */
export function ConversationPanel({ conversationId }: { conversationId: string }): ReactElement {
  const conversationQuery = useConversation(conversationId);
  const messagesQuery = useMessages(conversationId);
  return (
    <View className={conversationQuery.data ? "flex-1" : "p-4"}>
      <QueryContent query={conversationQuery}>
        {(conversation) => (
          <KeyboardAvoidingView automaticOffset behavior="padding" style={{ flex: 1 }}>
            <MemberBar conversation={conversation} />
            <View className="flex-1">
              <MessageList conversation={conversation} query={messagesQuery} />
            </View>
            <MessageComposer conversationId={conversationId} />
          </KeyboardAvoidingView>
        )}
      </QueryContent>
    </View>
  );
}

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
