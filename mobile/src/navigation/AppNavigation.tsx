import { NavigationContainer, useNavigationContainerRef, type NavigationAction } from "@react-navigation/native";
import { QueryClientProvider } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useDeviceCleanup } from "../auth/useDeviceCleanup";
import { createQueryClient } from "../api/queryClient";
import { PendingNotificationProvider } from "../notifications/PendingNotificationProvider";
import { DESTINATIONS } from "../routing/destinations";
import type { PageDefinition } from "../routing/destinationTypes";
import type { RootStackParamList } from "../routing/screenParams";
import { useAdapters, useRuntime } from "../runtime/useRuntime";
import { useNavigationTheme } from "../theme/useNavigationTheme";
import { buildLinking } from "./buildLinking";
import { buildPendingAction } from "./PendingScreen";
import { RootStack } from "./RootStack";

const PAGES = Object.values(DESTINATIONS).flatMap(({ pages }): PageDefinition[] => pages);

export function AppNavigation({ onReady }: { onReady?: () => void }): ReactElement {
  const { t, i18n } = useTranslation("navigation");
  const { links } = useAdapters();
  const { apiUrls } = useRuntime();
  const navigationRef = useNavigationContainerRef<RootStackParamList>();
  const theme = useNavigationTheme();
  // For the screens that have no session. SessionProvider creates a separate client for each session.
  const [signedOutQueryClient] = useState(createQueryClient);
  useDeviceCleanup();

  /** A screen's own title can name a child, and a browser retains titles in its history. */
  function formatDocumentTitle(screenName: string | undefined): string {
    const page = PAGES.find(({ screen }) => screen === screenName);
    return page ? `${page.getLabel(i18n)} · ${t("appName")}` : t("appName");
  }

  function deferAction(action: NavigationAction): void {
    const pendingAction = buildPendingAction(action);
    if (pendingAction) {
      navigationRef.dispatch(pendingAction);
    }
  }

  return (
    <QueryClientProvider client={signedOutQueryClient}>
      <NavigationContainer
        ref={navigationRef}
        theme={theme}
        linking={buildLinking(links, apiUrls)}
        documentTitle={{ formatter: (_options, route) => formatDocumentTitle(route?.name) }}
        onReady={onReady}
        onUnhandledAction={deferAction}
      >
        <PendingNotificationProvider>
          <RootStack />
        </PendingNotificationProvider>
      </NavigationContainer>
    </QueryClientProvider>
  );
}
