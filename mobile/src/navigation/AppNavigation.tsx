import { NavigationContainer, type LinkingOptions } from "@react-navigation/native";
import { QueryClientProvider } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useDeviceCleanup } from "../auth/useDeviceCleanup";
import { createQueryClient } from "../api/queryClient";
import { PendingNotificationProvider } from "../notifications/PendingNotificationProvider";
import type { RootStackParamList } from "../routing/screenParams";
import { useAdapters } from "../runtime/useRuntime";
import { useNavigationTheme } from "../theme/useNavigationTheme";
import { RootStack } from "./RootStack";

export function AppNavigation({ onReady }: { onReady?: () => void }): ReactElement {
  const { links } = useAdapters();
  const theme = useNavigationTheme();
  // For the screens that have no session. SessionProvider creates a separate client for each session.
  const [signedOutQueryClient] = useState(createQueryClient);
  useDeviceCleanup();

  const linking: LinkingOptions<RootStackParamList> = {
    prefixes: links.prefixes,
    getInitialURL: links.getInitialUrl,
    config: {
      path: links.basePath,
      screens: { AcceptInvite: "accept-invite", ResetPassword: "reset-password", NotificationLink: "notification" },
    },
  };

  return (
    <QueryClientProvider client={signedOutQueryClient}>
      <NavigationContainer theme={theme} linking={linking} documentTitle={{ enabled: false }} onReady={onReady}>
        <PendingNotificationProvider>
          <RootStack />
        </PendingNotificationProvider>
      </NavigationContainer>
    </QueryClientProvider>
  );
}
