import type { Conversation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { joinNames, useConversationLabels } from "./useConversationLabels";

/** States who can read the conversation, and opens its details. */
export function MemberBar({ conversation }: { conversation: Conversation }): ReactElement {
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
