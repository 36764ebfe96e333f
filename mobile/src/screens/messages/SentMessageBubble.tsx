import { isStaff, messageEndpoints, type ConversationMember, type Message } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useAttachment } from "../../api/messages/queries";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { useFormatters } from "../../i18n/useFormatters";
import { MessageBubble, MessageCaption } from "./MessageBubble";
import { joinNames } from "./useConversationLabels";

interface OwnMessageProps {
  message: Message;
  members: ConversationMember[];
}

/** Opens a sheet that lists the readers and can delete the message. */
function MessageOptionsButton({ message, members }: OwnMessageProps): ReactElement {
  const { t } = useTranslation("messages");
  const { formatDateTime } = useFormatters();
  const deleteMessage = useEndpointMutation(messageEndpoints.deleteMessage);
  const readerNames = joinNames(members.filter((member) => message.readBy.includes(member.id)));

  return (
    <DestructiveButton
      icon="ellipsis-horizontal"
      label={t("options.open")}
      question={t("options.title")}
      consequence={t("options.deleteConsequence")}
      facts={[
        { label: t("delivery.sent"), value: formatDateTime(message.sentAt) },
        { label: t("options.readBy"), value: readerNames || t("options.noReaders") },
      ]}
      confirmLabel={t("options.delete")}
      onConfirm={() => deleteMessage.mutateAsync({ params: { id: message.id } })}
    />
  );
}

function DeliveryCaption({ message, members }: OwnMessageProps): ReactElement {
  const { t } = useTranslation("messages");
  const time = useFormatters().formatTime(message.sentAt);
  const hiddenFromIds = useAttachment(message.attachmentId).data?.hiddenFrom?.guardians.map(({ id }) => id) ?? [];
  // An urgent message is for the family, so a staff member's read receipt does not count.
  const ignoredIds = message.isUrgent ? members.filter(isStaff).map(({ id }) => id) : [];
  const textReaderIds = message.readBy.filter((userId) => !ignoredIds.includes(userId));
  const readerCount = textReaderIds.filter((userId) => !hiddenFromIds.includes(userId)).length;
  if (readerCount === 0) {
    const isTextRead = message.body !== "" && textReaderIds.length > 0;
    return (
      <MessageCaption icon="checkmark" text={`${t(isTextRead ? "delivery.textRead" : "delivery.sent")} · ${time}`} />
    );
  }
  const status = members.length > 2 ? t("delivery.readByCount", { count: readerCount }) : t("delivery.read");
  return <MessageCaption icon="checkmark-done" color="messages" text={`${status} · ${time}`} />;
}

export function SentMessageBubble({
  message,
  members,
  showsSender,
}: OwnMessageProps & { showsSender: boolean }): ReactElement {
  const { t } = useTranslation("messages");
  const { formatTime } = useFormatters();
  const isOwn = message.senderId === useSession().user.id;

  if (message.joinedNames) {
    const { joinedNames, sentAt } = message;
    const text = t("thread.joined", { count: joinedNames.length, names: joinedNames.join(", ") });
    return (
      <View className="items-center py-2">
        <MessageCaption icon="person-add-outline" text={`${text} · ${formatTime(sentAt)}`} />
      </View>
    );
  }
  return (
    <View className={`gap-0.5 ${isOwn ? "items-end" : "items-start"}`}>
      {showsSender && !isOwn && (
        <View className="flex-row items-center gap-1.5">
          <Avatar personId={message.senderId} name={message.senderName} size={28} />
          <AppText variant="label" color="secondary" className="shrink">
            {message.senderName}
          </AppText>
        </View>
      )}
      {message.isDeleted ? (
        <View className="rounded-card border border-divider p-2">
          <MessageCaption icon="trash-outline" text={t("thread.deleted")} />
        </View>
      ) : (
        <>
          <MessageBubble
            isOwn={isOwn}
            body={message.body}
            attachmentId={message.attachmentId}
            isUrgent={message.isUrgent}
            accessory={isOwn && <MessageOptionsButton message={message} members={members} />}
          />
          {isOwn ? (
            <DeliveryCaption message={message} members={members} />
          ) : (
            <MessageCaption text={formatTime(message.sentAt)} />
          )}
        </>
      )}
    </View>
  );
}
