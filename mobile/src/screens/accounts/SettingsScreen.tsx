import { accountEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { useToast } from "../../components/Toast";
import { useLanguageOptions } from "../../i18n/useLanguage";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { AppearanceSection } from "./AppearanceSection";
import { ProfileSection } from "./ProfileSection";
import { SignOutCard } from "./SignOutCard";
import { PersonRow } from "../../components/faces/PersonRow";

export function SettingsScreen(): ReactElement {
  const { t } = useTranslation(["accounts", "common", "notifications", "privacy"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { showError } = useToast();
  const languageOptions = useLanguageOptions();
  const updateOwnUser = useEndpointMutation(accountEndpoints.updateOwnUser);

  return (
    <Screen title={t("settings.title")}>
      <ScrollContent>
        <Card>
          <PersonRow
            personId={user.id}
            name={user.name}
            kind={user.role === "guardian" ? "pickupPerson" : "staff"}
            subtitle={user.email}
          />
          <ListRow
            leading={<IconTile name="call" />}
            title={t("common:fields.phone")}
            subtitle={user.phone}
            onPress={() => navigation.navigate("PhoneForm")}
          />
          <ListRow
            leading={<IconTile name="mail" />}
            title={t("email.change")}
            onPress={() => navigation.navigate("ChangeEmail")}
          />
          <ListRow
            leading={<IconTile name="key" />}
            title={t("password.change")}
            onPress={() => navigation.navigate("ChangePassword")}
          />
          {!user.sharedDeviceGroupId && (
            <ListRow
              leading={<IconTile name="shield-checkmark" />}
              title={t("settings.security")}
              subtitle={t("settings.securityHint")}
              onPress={() => navigation.navigate("Security")}
            />
          )}
          <ListRow
            leading={<IconTile name="notifications" />}
            title={t("notifications:preferences.title")}
            onPress={() => navigation.navigate("NotificationPreferences")}
          />
        </Card>
        <Section title={t("common:fields.language")}>
          <SegmentedFilter
            label={t("common:fields.language")}
            options={languageOptions}
            value={user.language}
            onChange={(language) => updateOwnUser.mutate({ body: { language } }, { onError: showError })}
          />
        </Section>
        <AppearanceSection />
        {!user.sharedDeviceGroupId && <ProfileSection />}
        <SignOutCard />
        <Card>
          <ListRow
            leading={<IconTile name="trash" />}
            title={t("privacy:account.delete")}
            onPress={() => navigation.navigate("DeleteAccount")}
          />
        </Card>
      </ScrollContent>
    </Screen>
  );
}
