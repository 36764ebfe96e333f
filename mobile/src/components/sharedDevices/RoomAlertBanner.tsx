import { sharedDeviceEndpoints, type RoomAlert } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useRoomAlerts } from "../../api/sharedDevices";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";
import { usePendingNotification } from "../../notifications/PendingNotificationProvider";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { Icon } from "../Icon";
import { ErrorNotice } from "../Notice";
import { Sheet } from "../Sheet";

function AlertDetails({ alert, onOpen }: { alert: RoomAlert; onOpen(): void }): ReactElement {
  const { t } = useTranslation(["sharedDevices", "notifications"]);
  const { formatTime } = useFormatters();
  const dismissAlert = useEndpointMutation(sharedDeviceEndpoints.dismissRoomAlert);
  return (
    <View className="gap-2">
      <View>
        <AppText variant="caption" color="secondary">
          {formatTime(alert.createdAt)}
        </AppText>
        <AppText variant="strong">{alert.title}</AppText>
        <AppText color="secondary">{alert.body}</AppText>
      </View>
      <ErrorNotice error={dismissAlert.error} />
      <View className="flex-row gap-2">
        <Button className="flex-1" label={t("notifications:inbox.open")} onPress={onOpen} />
        <Button
          variant="tonal"
          className="flex-1"
          label={t("alerts.dismiss")}
          isLoading={dismissAlert.isPending}
          onPress={() => dismissAlert.mutate({ params: { id: alert.id } })}
        />
      </View>
    </View>
  );
}

function OpenAlertsBanner({ alerts }: { alerts: RoomAlert[] }): ReactElement {
  const { t } = useTranslation("sharedDevices");
  const userId = useSession().user.id;
  const { setPendingNotification } = usePendingNotification();
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const title = t("alerts.count", { count: alerts.length });

  function openAlert({ target }: RoomAlert): void {
    setIsSheetOpen(false);
    setPendingNotification({ userId, notificationId: null, target });
  }

  return (
    <>
      <Pressable
        role="button"
        aria-label={title}
        aria-live="assertive"
        onPress={() => setIsSheetOpen(true)}
        className="min-h-11 flex-row items-center gap-3 bg-danger-tint px-4 py-1.5 active:opacity-70"
      >
        <Icon name="alert-circle" color="danger" size={20} />
        <AppText variant="label" color="danger" className="flex-1">
          {title}
        </AppText>
        <Icon name="chevron-forward" color="danger" size={18} />
      </Pressable>
      {isSheetOpen && (
        <Sheet title={title} onClose={() => setIsSheetOpen(false)}>
          {alerts.map((alert) => (
            <AlertDetails key={alert.id} alert={alert} onOpen={() => openAlert(alert)} />
          ))}
        </Sheet>
      )}
    </>
  );
}

/** A visitor can see an unlocked device, so the text of an alert is displayed only on request. */
export function RoomAlertBanner(): ReactElement | null {
  const alerts = useRoomAlerts();
  return alerts.length > 0 ? <OpenAlertsBanner alerts={alerts} /> : null;
}
