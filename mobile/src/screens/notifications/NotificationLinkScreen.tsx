import { notificationLinkSchema } from "@nidelle/contracts";
import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import { useEffect, useEffectEvent } from "react";
import { usePendingNotification } from "../../notifications/PendingNotificationProvider";
import type { RootStackParamList } from "../../routing/screenParams";
import { useRuntime } from "../../runtime/useRuntime";
import { leaveLinkScreen } from "../../routing/leaveLinkScreen";
import { useRootNavigation } from "../../routing/useRootNavigation";

/** The route of the link in an urgent email. It stores the notification as pending, then leaves for Login or Home. */
export function NotificationLinkScreen({
  route,
}: NativeStackScreenProps<RootStackParamList, "NotificationLink">): null {
  const navigation = useRootNavigation();
  const { authStore } = useRuntime();
  const { setPendingNotification } = usePendingNotification();

  const handleLink = useEffectEvent(() => {
    const link = notificationLinkSchema.safeParse(route.params).data;
    const { session, region, setRegion } = authStore.getState();
    if (link) {
      setPendingNotification({ userId: link.userId, notificationId: link.id, target: null });
    }

    if (link && !session && link.region !== region) {
      // A change of region resets the root stack to Login.
      void setRegion(link.region);
    } else {
      leaveLinkScreen(navigation);
    }
  });

  useEffect(() => handleLink(), []);
  return null;
}
