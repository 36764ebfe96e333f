import { notificationEndpoints, type AppNotification } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useHome } from "../../api/home";
import { useEndpointMutation, useEndpointPages } from "../../api/useEndpoint";
import { IconButton } from "../../components/Button";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { useToast } from "../../components/Toast";
import { buildTargetAction } from "../../notifications/buildTargetAction";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { NotificationRow } from "./NotificationRow";
import { PushPermissionCard } from "../../components/notifications/PushPermissionCard";

export function InboxScreen(): ReactElement {
  const { t } = useTranslation(["notifications", "common"]);
  const navigation = useAppNavigation();
  const { showError } = useToast();
  const [unreadOnly, setUnreadOnly] = useState(false);
  const notificationsQuery = useEndpointPages(notificationEndpoints.listNotifications, {
    query: { unreadOnly: String(unreadOnly) },
  });
  const unreadCount = useHome().data?.notifications.unreadCount ?? 0;
  const markRead = useEndpointMutation(notificationEndpoints.markNotificationRead);
  const markAllRead = useEndpointMutation(notificationEndpoints.markAllNotificationsRead);

  function openNotification({ id, readAt, target }: AppNotification): void {
    if (!readAt) {
      markRead.mutate({ params: { id } });
    }
    navigation.dispatch(buildTargetAction(target));
  }

  return (
    <Screen
      title={t("inbox.title")}
      headerRight={
        <IconButton
          icon="options-outline"
          label={t("preferences.title")}
          onPress={() => navigation.navigate("NotificationPreferences")}
        />
      }
      primaryAction={
        unreadCount > 0 && {
          icon: "checkmark-done",
          label: t("inbox.markAllRead"),
          onPress: () => markAllRead.mutate({}, { onError: showError }),
        }
      }
    >
      <QueryList
        query={notificationsQuery}
        items={notificationsQuery.data ?? []}
        header={
          <>
            <PushPermissionCard />
            <SegmentedFilter
              label={t("common:actions.filter")}
              options={[
                { value: false, label: t("inbox.all") },
                { value: true, label: t("inbox.unread", { unreadCount }) },
              ]}
              value={unreadOnly}
              onChange={setUnreadOnly}
            />
          </>
        }
        emptyState={{ icon: "notifications-outline", title: t("inbox.emptyTitle"), message: t("inbox.emptyMessage") }}
        renderItem={(notification) => (
          <NotificationRow notification={notification} onPress={() => openNotification(notification)} />
        )}
      />
    </Screen>
  );
}
