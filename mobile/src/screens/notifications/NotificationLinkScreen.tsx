import { notificationLinkSchema } from "@nidelle/contracts";
import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import { useEffect, useEffectEvent, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Placeholder } from "../../components/Placeholder";
import { usePendingNotification } from "../../notifications/PendingNotificationProvider";
import type { RootStackParamList } from "../../routing/screenParams";
import { useRuntime } from "../../runtime/useRuntime";
import { leaveLinkScreen } from "../../routing/leaveLinkScreen";
import { useRootNavigation } from "../../routing/useRootNavigation";

/**
 * The route of the link in an email. It stores the notification as pending, then leaves for Login or Home. A phone's
 * browser first offers the phone app, because the user is usually signed in only there.
 */
export function NotificationLinkScreen({
  route,
}: NativeStackScreenProps<RootStackParamList, "NotificationLink">): ReactElement | null {
  const { t } = useTranslation(["notifications", "accounts"]);
  const navigation = useRootNavigation();
  const { authStore, adapters } = useRuntime();
  const { setPendingNotification } = usePendingNotification();
  const { phoneAppPrefix, openUrl } = adapters.links;
  const link = notificationLinkSchema.safeParse(route.params).data;
  const phoneAppUrl = link && phoneAppPrefix ? `${phoneAppPrefix}notification?${new URLSearchParams(link)}` : null;

  function openLink(): void {
    const { session, region, setRegion } = authStore.getState();
    if (link) {
      setPendingNotification({ userId: link.userId, notificationId: link.id ?? null, target: null });
    }

    if (link && !session && link.region !== region) {
      // A change of region resets the root stack to Login.
      void setRegion(link.region);
    } else {
      leaveLinkScreen(navigation);
    }
  }

  const handleMount = useEffectEvent(() => {
    if (!phoneAppUrl) {
      openLink();
    }
  });
  useEffect(() => handleMount(), []);

  if (!phoneAppUrl) {
    return null;
  }
  return (
    <View role="main" className="flex-1 justify-center">
      <Placeholder
        icon="phone-portrait-outline"
        title={t("link.title")}
        action={{ label: t("accounts:link.openInApp"), onPress: () => openUrl(phoneAppUrl) }}
        secondaryAction={{ label: t("link.continueInBrowser"), onPress: openLink }}
      />
    </View>
  );
}
