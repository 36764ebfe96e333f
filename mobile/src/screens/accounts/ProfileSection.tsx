import { accountEndpoints } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSwitchProfile } from "../../api/accounts";
import { useEndpointList } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { ErrorNotice } from "../../components/Notice";
import { Section } from "../../components/layout/Section";

export function ProfileSection(): ReactElement | null {
  const { t } = useTranslation(["accounts", "common"]);
  const { user } = useSession();
  const switchProfile = useSwitchProfile();
  const otherProfiles =
    useEndpointList(accountEndpoints.listProfiles, { query: {} }).data?.filter((profile) => profile.id !== user.id) ??
    [];

  if (otherProfiles.length === 0) {
    return null;
  }
  return (
    <Section title={t("settings.switchProfile")}>
      <Card>
        {otherProfiles.map((profile) => (
          <ListRow
            key={profile.id}
            leading={<IconTile name="swap-horizontal" />}
            title={t(`common:roles.${profile.role}`)}
            subtitle={profile.facilityName}
            onPress={switchProfile.isPending ? undefined : () => switchProfile.mutate(profile.id)}
          />
        ))}
      </Card>
      <ErrorNotice error={switchProfile.error} />
    </Section>
  );
}
