import { notificationEndpoints, type NotificationTarget } from "@nidelle/contracts";
import { NavigationContainerRefContext } from "@react-navigation/native";
import { useContext, useEffect, useEffectEvent } from "react";
import { useTranslation } from "react-i18next";
import { useSwitchProfile } from "../api/accounts";
import { hasErrorCode } from "../api/requestError";
import { useEndpointMutation } from "../api/useEndpoint";
import { useSession } from "../auth/useSession";
import { useToast } from "../components/Toast";
import { buildTargetAction } from "../notifications/buildTargetAction";
import { usePendingNotification, type PendingNotification } from "../notifications/PendingNotificationProvider";
import { useAppScreens } from "./DeferredCode";
import { resolveStoredRoute } from "../routing/resolveStoredRoute";

const INBOX_TARGET: NotificationTarget = { screen: "Inbox" };

/** Opens the screen of the pending notification in the current tab. */
export function useNotificationNavigation(): void {
  const { t } = useTranslation("notifications");
  const navigationContainer = useContext(NavigationContainerRefContext);
  const appScreens = useAppScreens();
  const { user } = useSession();
  const { pendingNotification, setPendingNotification } = usePendingNotification();
  const { showToast, showError } = useToast();
  const markRead = useEndpointMutation(notificationEndpoints.markNotificationRead);
  const switchProfile = useSwitchProfile();

  /** A known target does not wait for the server, so that it also opens offline. */
  async function resolveTarget({ notificationId, target }: PendingNotification): Promise<NotificationTarget> {
    if (notificationId && !target) {
      return (await markRead.mutateAsync({ params: { id: notificationId } })).target;
    }
    if (notificationId) {
      markRead.mutate({ params: { id: notificationId } });
    }
    return target ?? INBOX_TARGET;
  }

  const openNotification = useEffectEvent(async (notification: PendingNotification, screenNames: string[]) => {
    // A shared device's reminders and room alerts open for whichever member unlocks it.
    const isForRoom = user.sharedDeviceGroupId !== undefined && notification.notificationId === null;
    const isForOtherUser = notification.userId !== user.id && !isForRoom;
    try {
      if (isForOtherUser) {
        // The notification stays pending, and the new session opens it.
        await switchProfile.mutateAsync(notification.userId);
        return;
      }
      const target = await resolveTarget(notification);
      const [screenName] = resolveStoredRoute(target.screen);
      // A newer backend can name a screen that this version of the app lacks.
      navigationContainer?.dispatch(buildTargetAction(screenNames.includes(screenName) ? target : INBOX_TARGET));
    } catch (error) {
      if (hasErrorCode(error, "UNAUTHENTICATED")) {
        // The notification stays pending until the next sign-in.
        return;
      }
      if (isForOtherUser && hasErrorCode(error, "NOT_FOUND")) {
        showToast({ message: t("inbox.otherAccount") });
      } else {
        showError(error);
      }
    }
    setPendingNotification(null);
  });

  useEffect(() => {
    if (pendingNotification && appScreens) {
      void openNotification(pendingNotification, Object.keys(appScreens));
    }
  }, [pendingNotification, appScreens]);
}
