import { accountEndpoints, facilityEndpoints, isStaff, type User } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { DestructiveButton } from "../../components/ConfirmDialog";
import { useToast } from "../../components/Toast";

export function UserAccessButtons({ user }: { user: User }): ReactElement {
  const { t } = useTranslation(["facility", "imports", "accounts"]);
  const { showToast, showError } = useToast();
  const isOwnRecord = useSession().user.id === user.id;
  const resendInvitation = useEndpointMutation(facilityEndpoints.resendInvitation);
  const deactivateUser = useEndpointMutation(facilityEndpoints.deactivateUser);
  const reactivateUser = useEndpointMutation(facilityEndpoints.reactivateUser);
  const revokeSessions = useEndpointMutation(accountEndpoints.revokeStaffSessions);

  async function signOutDevices(): Promise<void> {
    await revokeSessions.mutateAsync({ params: { id: user.id } });
    showToast({ message: t("accounts:devices.staffSignedOut") });
  }

  function sendInvitation(): void {
    resendInvitation.mutate(
      { params: { id: user.id } },
      {
        onSuccess: () => showToast({ message: t("users.invitationSent", { email: user.email }) }),
        onError: showError,
      },
    );
  }

  if (user.status === "deactivated") {
    return (
      <Button
        variant="tonal"
        label={t("users.reactivate")}
        isLoading={reactivateUser.isPending}
        onPress={() => reactivateUser.mutate({ params: { id: user.id } }, { onError: showError })}
      />
    );
  }
  return (
    <>
      {user.status !== "active" && (
        <Button
          variant="tonal"
          icon="mail-outline"
          label={user.status === "invited" ? t("users.resend") : t("imports:invitations.sendOne")}
          isLoading={resendInvitation.isPending}
          onPress={sendInvitation}
        />
      )}
      {user.status === "active" && isStaff(user) && !isOwnRecord && (
        <DestructiveButton
          label={t("accounts:devices.signOutStaff")}
          question={t("accounts:devices.signOutStaffQuestion", { name: user.name })}
          consequence={t("accounts:devices.signOutConsequence")}
          confirmLabel={t("accounts:devices.signOutConfirm")}
          onConfirm={signOutDevices}
        />
      )}
      <DestructiveButton
        label={t("users.deactivate")}
        question={t("users.deactivateQuestion", { name: user.name })}
        consequence={t("users.deactivateConsequence")}
        confirmLabel={t("users.deactivateConfirm")}
        onConfirm={() => deactivateUser.mutateAsync({ params: { id: user.id } })}
      />
    </>
  );
}
