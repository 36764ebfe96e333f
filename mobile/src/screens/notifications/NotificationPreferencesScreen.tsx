import {
  accountEndpoints,
  isStaff,
  NOTIFICATION_CATEGORIES,
  notificationEndpoints,
  type NotificationCategory,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { SwitchControl } from "../../components/form/SwitchField";
import { Notice } from "../../components/Notice";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { useToast } from "../../components/Toast";
import { usePushPermission } from "../../notifications/usePushPermission";
import { EmailPreferenceSection } from "./EmailPreferenceSection";
import { ExactAlarmCard } from "../../components/notifications/ExactAlarmCard";
import { PushPermissionCard } from "../../components/notifications/PushPermissionCard";

function CategorySwitch({ category, isEnabled }: { category: NotificationCategory; isEnabled: boolean }): ReactElement {
  const { t } = useTranslation("notifications");
  const { showError } = useToast();
  const { mutate, isPending, variables } = useEndpointMutation(notificationEndpoints.updatePreferences);
  return (
    <SwitchControl
      label={t(`categories.${category}`)}
      value={isPending ? Boolean(variables.body[category]) : isEnabled}
      onChange={(value) => mutate({ body: { [category]: value } }, { onError: showError })}
    />
  );
}

export function NotificationPreferencesScreen(): ReactElement {
  const { t } = useTranslation("notifications");
  const { user } = useSession();
  const { showError } = useToast();
  const permission = usePushPermission();
  const preferencesQuery = useEndpointQuery(notificationEndpoints.getPreferences, {});
  const updateOwnUser = useEndpointMutation(accountEndpoints.updateOwnUser);
  const categories = NOTIFICATION_CATEGORIES.filter((category) => category !== "staff" || isStaff(user));

  return (
    <Screen title={t("preferences.title")}>
      <ScrollContent>
        <PushPermissionCard />
        <ExactAlarmCard />
        {permission === "unsupported" && <Notice tone="warning" message={t("permission.unsupported")} />}
        <SwitchControl
          label={t("preferences.pushEnabled")}
          hint={t("preferences.pushEnabledHint")}
          value={updateOwnUser.isPending ? Boolean(updateOwnUser.variables.body.pushEnabled) : user.pushEnabled}
          onChange={(pushEnabled) => updateOwnUser.mutate({ body: { pushEnabled } }, { onError: showError })}
        />
        <AppText variant="caption" color="secondary">
          {t("preferences.urgentHint")}
        </AppText>
        {user.pushEnabled && (
          <Section title={t("preferences.categories")}>
            <QueryContent query={preferencesQuery}>
              {(preferences) => (
                <View className="gap-2">
                  {categories.map((category) => (
                    <CategorySwitch key={category} category={category} isEnabled={preferences[category]} />
                  ))}
                </View>
              )}
            </QueryContent>
          </Section>
        )}
        <EmailPreferenceSection />
      </ScrollContent>
    </Screen>
  );
}
