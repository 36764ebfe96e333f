import { accountEndpoints, getLocalDate, type DeviceSession } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSignOut } from "../../../api/accounts";
import { useEndpointList, useEndpointMutation } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { Badge } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { DestructiveButton } from "../../../components/ConfirmDialog";
import { IconTile } from "../../../components/Icon";
import { Section } from "../../../components/layout/Section";
import { ListRow } from "../../../components/ListRow";
import { QueryContent } from "../../../components/QueryContent";
import { useFormatters } from "../../../i18n/useFormatters";

function DeviceRow({ id, deviceName, isSharedDevice, isCurrent, lastUsedAt }: DeviceSession): ReactElement {
  const { t } = useTranslation("accounts");
  const { timezone } = useSession().facility;
  const { formatDate } = useFormatters();
  const signOut = useSignOut();
  const revokeSession = useEndpointMutation(accountEndpoints.revokeOwnSession);
  const name = deviceName ?? t("devices.unnamed");

  return (
    <ListRow
      leading={<IconTile name={isSharedDevice ? "tablet-landscape" : "phone-portrait"} />}
      title={name}
      subtitle={
        isCurrent ? null : t("devices.lastUsed", { date: formatDate(getLocalDate(lastUsedAt, timezone), "long") })
      }
      trailing={
        <DestructiveButton
          icon="log-out-outline"
          label={t("devices.signOut", { name })}
          question={t("devices.signOutQuestion", { name })}
          consequence={t(isCurrent ? "settings.signOutConsequence" : "devices.signOutConsequence")}
          confirmLabel={t("devices.signOutConfirm")}
          onConfirm={isCurrent ? signOut : () => revokeSession.mutateAsync({ params: { id } })}
        />
      }
    >
      {isCurrent && <Badge icon="checkmark-circle" tone="success" label={t("devices.current")} />}
    </ListRow>
  );
}

export function DeviceSection(): ReactElement {
  const { t } = useTranslation("accounts");
  const sessionsQuery = useEndpointList(accountEndpoints.listOwnSessions, { query: {} });
  const revokeOtherSessions = useEndpointMutation(accountEndpoints.revokeOtherSessions);

  return (
    <>
      <Section title={t("devices.title")}>
        <QueryContent query={sessionsQuery}>
          {(sessions) => (
            <Card>
              {sessions.map((session) => (
                <DeviceRow key={session.id} {...session} />
              ))}
            </Card>
          )}
        </QueryContent>
      </Section>
      {sessionsQuery.data?.some(({ isCurrent }) => !isCurrent) && (
        <DestructiveButton
          label={t("devices.signOutOthers")}
          question={t("devices.signOutOthersQuestion")}
          consequence={t("devices.signOutConsequence")}
          confirmLabel={t("devices.signOutConfirm")}
          onConfirm={() => revokeOtherSessions.mutateAsync({})}
        />
      )}
    </>
  );
}
