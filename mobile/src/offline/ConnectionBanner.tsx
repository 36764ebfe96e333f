import { useRoute } from "@react-navigation/native";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../components/AppText";
import { Icon, type IconName } from "../components/Icon";
import { useConnectionStatus } from "../realtime/useSocket";
import { useAppNavigation } from "../routing/useAppNavigation";
import { omitPendingAttachments } from "./outboxEntry";
import { useDeactivatedAuthors } from "./useDeactivatedAuthors";
import { useLastSyncText } from "./useLastSyncText";
import { useHasDelayedEntry, useUnsentEntries } from "./useOutbox";

function OutboxLink({ icon, title, subtitle }: { icon: IconName; title: string; subtitle?: string }): ReactElement {
  const navigation = useAppNavigation();
  const isOutboxScreen = useRoute().name === "Outbox";
  return (
    <Pressable
      role="link"
      aria-live="polite"
      disabled={isOutboxScreen}
      onPress={() => navigation.navigate("Outbox")}
      className="min-h-11 flex-row items-center gap-3 bg-warning-tint px-4 py-1.5 active:opacity-70"
    >
      <Icon name={icon} color="warning" size={20} />
      <View className="flex-1">
        <AppText variant="label" color="warning">
          {title}
        </AppText>
        {Boolean(subtitle) && (
          <AppText variant="caption" color="warning">
            {subtitle}
          </AppText>
        )}
      </View>
      {!isOutboxScreen && <Icon name="chevron-forward" color="warning" size={18} />}
    </Pressable>
  );
}

function DisconnectedBanner({ unsentCount }: { unsentCount: number }): ReactElement {
  const { t } = useTranslation(["offline", "common"]);
  const title = unsentCount > 0 ? t("banner.pending", { count: unsentCount }) : t("common:states.offline");
  return <OutboxLink icon="cloud-offline-outline" title={title} subtitle={useLastSyncText()} />;
}

export function ConnectionBanner(): ReactElement | null {
  const { t } = useTranslation("offline");
  const isOffline = useConnectionStatus() === "offline";
  const entries = omitPendingAttachments(useUnsentEntries());
  const hasDelayedEntry = useHasDelayedEntry();
  const [deactivatedAuthor] = useDeactivatedAuthors();
  const rejectedCount = entries.filter(({ status }) => status === "rejected").length;

  if (isOffline) {
    return <DisconnectedBanner unsentCount={entries.length} />;
  }
  if (rejectedCount > 0) {
    return <OutboxLink icon="warning-outline" title={t("banner.rejected", { count: rejectedCount })} />;
  }
  if (hasDelayedEntry) {
    return <OutboxLink icon="cloud-upload-outline" title={t("banner.delayed", { count: entries.length })} />;
  }
  if (deactivatedAuthor) {
    const { name, entries: authorEntries } = deactivatedAuthor;
    return (
      <OutboxLink icon="warning-outline" title={t("deactivatedAuthor.title", { name, count: authorEntries.length })} />
    );
  }
  return null;
}
