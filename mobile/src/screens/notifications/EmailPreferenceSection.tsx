import { EMAIL_TOPICS, isStaff, notificationEndpoints, type EmailTopic } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { SwitchControl } from "../../components/form/SwitchField";
import { Section } from "../../components/layout/Section";
import { QueryContent } from "../../components/QueryContent";
import { useToast } from "../../components/Toast";

function TopicSwitch({ topic, isEnabled }: { topic: EmailTopic; isEnabled: boolean }): ReactElement {
  const { t } = useTranslation("notifications");
  const { showError } = useToast();
  const { mutate, isPending, variables } = useEndpointMutation(notificationEndpoints.updateEmailPreferences);
  return (
    <SwitchControl
      label={t(`emailPreferences.topics.${topic}`)}
      value={isPending ? Boolean(variables.body[topic]) : isEnabled}
      onChange={(value) => mutate({ body: { [topic]: value } }, { onError: showError })}
    />
  );
}

export function EmailPreferenceSection(): ReactElement {
  const { t } = useTranslation("notifications");
  const { user } = useSession();
  const preferencesQuery = useEndpointQuery(notificationEndpoints.getEmailPreferences, {});
  const topics = EMAIL_TOPICS.filter((topic) => topic !== "dailySummary" || !isStaff(user));

  return (
    <Section title={t("emailPreferences.title")}>
      <QueryContent query={preferencesQuery}>
        {(preferences) => (
          <View className="gap-2">
            <AppText variant="caption" color="secondary">
              {t("emailPreferences.hint")}
            </AppText>
            {topics.map((topic) => (
              <TopicSwitch key={topic} topic={topic} isEnabled={preferences[topic]} />
            ))}
          </View>
        )}
      </QueryContent>
    </Section>
  );
}
