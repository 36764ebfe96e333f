import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useErrorTranslator } from "../i18n/useErrorTranslator";
import { AppText } from "./AppText";
import { Button, type Action } from "./Button";
import { Card } from "./Card";
import { Chick } from "./Chick";
import type { IconName } from "./Icon";

const SKELETON_ROW_COUNT = 4;

export interface PlaceholderProps {
  icon: IconName;
  title: string;
  message?: string;
  action?: Action | false;
  secondaryAction?: Action;
}

/** An empty state, with the action that fills it. */
export function Placeholder({ icon, title, message, action, secondaryAction }: PlaceholderProps): ReactElement {
  return (
    <View className="items-center gap-3 px-4 py-8">
      <Chick icon={icon} />
      <AppText variant="heading" className="text-center">
        {title}
      </AppText>
      {Boolean(message) && (
        <AppText color="secondary" className="max-w-sm text-center">
          {message}
        </AppText>
      )}
      <View className="max-w-full gap-3">
        {action && <Button isLarge {...action} className="mt-2" />}
        {secondaryAction && <Button variant="tonal" {...secondaryAction} />}
      </View>
    </View>
  );
}

export function ErrorPlaceholder({ error, onRetry }: { error: unknown; onRetry(): void }): ReactElement {
  const { t } = useTranslation();
  const translateError = useErrorTranslator();
  return (
    <Placeholder
      icon="alert-circle-outline"
      title={t("states.loadFailed")}
      message={translateError(error)}
      action={{ label: t("actions.retry"), onPress: onRetry }}
    />
  );
}

export function SkeletonRows(): ReactElement {
  const { t } = useTranslation();
  return (
    <View accessible role="progressbar" aria-label={t("states.loading")} className="gap-2">
      {Array.from({ length: SKELETON_ROW_COUNT }, (_, index) => (
        <Card key={index} className="flex-row items-center gap-3 p-3">
          <View className="h-11 w-11 rounded-full bg-inset" />
          <View className="flex-1 gap-2">
            <View className="h-4 w-3/5 rounded-full bg-inset" />
            <View className="h-3 w-2/5 rounded-full bg-inset" />
          </View>
        </Card>
      ))}
    </View>
  );
}
