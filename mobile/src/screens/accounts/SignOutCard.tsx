import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSignOut, useSwitchRegion } from "../../api/accounts";
import { useSession } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { ConfirmDialog, type Confirmation } from "../../components/ConfirmDialog";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { Notice } from "../../components/Notice";
import { getSenderId, omitPendingAttachments } from "../../offline/outboxEntry";
import { useUnsentEntries } from "../../offline/useOutbox";

export function SignOutCard(): ReactElement {
  const { t } = useTranslation(["accounts", "offline", "sharedDevices"]);
  const { user, facility } = useSession();
  const { region } = facility;
  const signOut = useSignOut();
  const switchRegion = useSwitchRegion();
  const [confirmation, setConfirmation] = useState<Confirmation | null>(null);
  const unsentCount = omitPendingAttachments(useUnsentEntries()).filter(
    (entry) => getSenderId(entry) === user.id,
  ).length;
  const otherRegion = region === "na" ? "eu" : "na";

  const regionConfirmation: Confirmation = {
    question: t("region.switchQuestion", { region: t(`region.names.${otherRegion}`) }),
    consequence: t("region.switchConsequence"),
    confirmLabel: t("region.switchConfirm"),
    onConfirm: () => switchRegion(otherRegion),
  };
  const signOutConfirmation: Confirmation = {
    question: t("settings.signOutQuestion"),
    consequence: user.sharedDeviceGroupId ? t("sharedDevices:signOutConsequence") : t("settings.signOutConsequence"),
    confirmLabel: t("settings.signOutConfirm"),
    onConfirm: signOut,
  };

  return (
    <Card>
      {!user.sharedDeviceGroupId && (
        <ListRow
          leading={<IconTile name="earth" />}
          title={t("region.change")}
          subtitle={t(`region.names.${region}`)}
          onPress={() => setConfirmation(regionConfirmation)}
        />
      )}
      <ListRow
        leading={<IconTile name="log-out" />}
        title={t("settings.signOut")}
        onPress={() => setConfirmation(signOutConfirmation)}
      />
      {confirmation && (
        <ConfirmDialog {...confirmation} onClose={() => setConfirmation(null)}>
          {unsentCount > 0 && <Notice tone="warning" message={t("offline:signOutNotice", { count: unsentCount })} />}
        </ConfirmDialog>
      )}
    </Card>
  );
}
