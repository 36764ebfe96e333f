import { getLocalDate, type Conversation } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { IconTile } from "../../components/Icon";
import { useFormatters } from "../../i18n/useFormatters";
import { useConversationLabels } from "./useConversationLabels";
import { useUnsentMessages } from "../../messages/useMessaging";

interface ConversationRowProps {
  conversation: Conversation;
  isSelected: boolean;
  onPress(): void;
}

function usePreviewText({ lastMessage, members }: Conversation): string {
  const { t } = useTranslation("messages");
  const { user } = useSession();
  if (!lastMessage) {
    return t("list.noMessages");
  }
  if (lastMessage.joinedNames) {
    return t("thread.joined", { count: lastMessage.joinedNames.length, names: lastMessage.joinedNames.join(", ") });
  }
  const text = lastMessage.body || t("attachments.generic");
  if (lastMessage.senderId === user.id) {
    return t("list.preview", { name: t("thread.you"), text });
  }
  return members.length > 2 ? t("list.preview", { name: lastMessage.senderName, text }) : text;
}

export function ConversationRow({ conversation, isSelected, onPress }: ConversationRowProps): ReactElement {
  const { t } = useTranslation("messages");
  const { formatDate, formatTime } = useFormatters();
  const { title, subtitle, avatar, onlineNames } = useConversationLabels(conversation);
  const previewText = usePreviewText(conversation);
  const { id, kind, lastActivityAt, lastMessage, unreadCount } = conversation;
  const hasUnsentMessage = useUnsentMessages().some(({ body }) => body.conversationId === id);
  const activityDate = getLocalDate(lastActivityAt, useSession().facility.timezone);
  const isToday = activityDate === useToday();

  return (
    <Pressable
      role="button"
      // A phone reads accessibilityState. A browser reads aria-current, and allows no aria-selected on a button.
      accessibilityState={{ selected: isSelected }}
      aria-current={isSelected}
      onPress={() => onPress()}
      className={`flex-row gap-3 rounded-card border bg-card p-3 active:opacity-60 ${isSelected ? "border-primary" : "border-divider"}`}
    >
      {kind === "team" ? <IconTile name="people" tone="messages" /> : <Avatar {...avatar} />}
      <View className="flex-1 gap-0.5">
        <View className="flex-row items-center gap-2">
          <AppText variant="strong" numberOfLines={1} className="flex-1">
            {title}
          </AppText>
          {lastMessage && (
            <AppText variant="caption" color="secondary">
              {isToday ? formatTime(lastActivityAt) : formatDate(activityDate, "short")}
            </AppText>
          )}
        </View>
        {subtitle !== "" && (
          <AppText variant="caption" color="messages" numberOfLines={1}>
            {subtitle}
          </AppText>
        )}
        <View className="flex-row items-center gap-2">
          <AppText
            variant={unreadCount > 0 ? "label" : "caption"}
            color={unreadCount > 0 ? "foreground" : "secondary"}
            numberOfLines={2}
            className="flex-1"
          >
            {previewText}
          </AppText>
          {unreadCount > 0 && (
            <View className="min-h-6 min-w-6 items-center justify-center rounded-full bg-primary px-1.5">
              <AppText variant="label" color="on-primary" aria-label={t("unreadCount", { count: unreadCount })}>
                {unreadCount}
              </AppText>
            </View>
          )}
        </View>
        {unreadCount > 0 && lastMessage?.isUrgent && (
          <Badge icon="alert-circle" tone="danger" label={t("urgent.label")} />
        )}
        {hasUnsentMessage && <Badge icon="warning" tone="warning" label={t("list.hasUnsentMessage")} />}
        {onlineNames.length > 0 && <Badge icon="radio-button-on" tone="success" label={t("presence.online")} />}
      </View>
    </Pressable>
  );
}
