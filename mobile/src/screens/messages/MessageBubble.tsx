import type { ReactElement, ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { Badge } from "../../components/Badge";
import { Icon, type IconName } from "../../components/Icon";
import type { ColorName } from "../../theme/palettes";
import { MessageAttachment } from "./MessageAttachment";

interface MessageBubbleProps {
  isOwn: boolean;
  body: string;
  attachmentId?: string | null;
  isUrgent?: boolean;
  /** Rendered beside the bubble. */
  accessory?: ReactNode;
}

export function MessageBubble({ isOwn, body, attachmentId, isUrgent, accessory }: MessageBubbleProps): ReactElement {
  const { t } = useTranslation("messages");
  const colorClasses = isOwn ? "rounded-br border-primary bg-primary" : "rounded-bl border-divider bg-card";
  return (
    <View className={`w-full flex-row items-center ${isOwn ? "justify-end" : "justify-start"}`}>
      {accessory}
      <View className={`max-w-[82%] shrink gap-1 ${isOwn ? "items-end" : "items-start"}`}>
        {isUrgent && <Badge icon="alert-circle" tone="danger" label={t("urgent.label")} />}
        {attachmentId ? (
          <View className="w-56 max-w-full">
            <MessageAttachment mediaId={attachmentId} />
          </View>
        ) : null}
        {body !== "" && (
          <View className={`max-w-full rounded-card border px-3 py-2 ${colorClasses}`}>
            <AppText selectable color={isOwn ? "on-primary" : "foreground"}>
              {body}
            </AppText>
          </View>
        )}
      </View>
    </View>
  );
}

interface MessageCaptionProps {
  text: string;
  icon?: IconName;
  color?: ColorName;
}

export function MessageCaption({ text, icon, color = "secondary" }: MessageCaptionProps): ReactElement {
  return (
    <View className="max-w-full flex-row items-center gap-1 px-1">
      {icon && <Icon name={icon} color={color} size={16} />}
      <AppText variant="caption" color={color} className="shrink">
        {text}
      </AppText>
    </View>
  );
}
