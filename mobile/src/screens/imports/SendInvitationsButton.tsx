import { importEndpoints } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { Button } from "../../components/Button";
import { ConfirmDialog } from "../../components/ConfirmDialog";
import { useToast } from "../../components/Toast";

export function SendInvitationsButton({ guardianCount }: { guardianCount: number }): ReactElement {
  const { t } = useTranslation("imports");
  const { showToast } = useToast();
  const sendPendingInvitations = useEndpointMutation(importEndpoints.sendPendingInvitations);
  const [isConfirming, setIsConfirming] = useState(false);

  async function sendInvitations(): Promise<void> {
    const { invitationCount } = await sendPendingInvitations.mutateAsync({});
    showToast({ message: t("invitations.sent", { count: invitationCount }) });
  }

  return (
    <>
      <Button
        isLarge
        icon="paper-plane-outline"
        label={t("invitations.send", { count: guardianCount })}
        onPress={() => setIsConfirming(true)}
      />
      {isConfirming && (
        <ConfirmDialog
          question={t("invitations.question", { count: guardianCount })}
          consequence={t("invitations.consequence")}
          confirmLabel={t("invitations.confirm")}
          onConfirm={sendInvitations}
          onClose={() => setIsConfirming(false)}
        />
      )}
    </>
  );
}
