import type { ReactElement } from "react";
import { View } from "react-native";
import { useErrorTranslator } from "../i18n/useErrorTranslator";
import { usePalette } from "../theme/usePalette";
import { AppText } from "./AppText";
import { Icon } from "./Icon";
import { useVoiceOverAnnouncement } from "./useVoiceOverAnnouncement";

const TONE_ICONS = {
  primary: "information-circle",
  success: "checkmark-circle",
  warning: "warning",
  danger: "alert-circle",
} as const;

interface NoticeProps {
  tone: keyof typeof TONE_ICONS;
  title?: string;
  message: string;
}

export function Notice({ tone, title, message }: NoticeProps): ReactElement {
  const backgroundColor = usePalette()[`${tone}-tint`];
  const announcement = title ? `${title}, ${message}` : message;
  useVoiceOverAnnouncement(tone === "primary" ? null : announcement);
  return (
    <View
      accessible
      role="alert"
      aria-live="polite"
      className="flex-row gap-3 rounded-control p-3"
      style={{ backgroundColor }}
    >
      <Icon name={TONE_ICONS[tone]} color={tone} />
      <View className="flex-1">
        {Boolean(title) && (
          <AppText variant="strong" color={tone}>
            {title}
          </AppText>
        )}
        <AppText color={tone}>{message}</AppText>
      </View>
    </View>
  );
}

/** Renders nothing while `error` is null. */
export function ErrorNotice({ error }: { error: unknown }): ReactElement | null {
  const translateError = useErrorTranslator();
  return error ? <Notice tone="danger" message={translateError(error)} /> : null;
}
