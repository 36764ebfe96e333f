import { accountEndpoints, needsTotpSetup } from "@nidelle/contracts";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useAuthState } from "../../../auth/useAuthState";
import { useSession } from "../../../auth/useSession";
import { AuthLayout } from "../../../components/accounts/AuthLayout";
import { LockButton } from "../../../components/sharedDevices/LockButton";
import { useSocketClient } from "../../../realtime/useSocket";
import { ProfileSection } from "../ProfileSection";
import { SignOutCard } from "../SignOutCard";
import { TotpSetupSteps } from "./TotpSetupSteps";

/** Replaces the screens until the user has met the facility's requirement and has read the recovery codes. */
export function TotpSetupGate({ children }: { children: ReactNode }): ReactNode {
  const { t } = useTranslation("accounts");
  const { user, facility } = useSession();
  const socketClient = useSocketClient();
  const updateIdentity = useAuthState((state) => state.updateIdentity);
  const confirmSetup = useEndpointMutation(accountEndpoints.confirmTotpSetup);

  function finishSetup(): void {
    void updateIdentity({ user: { ...user, isTotpEnabled: true }, facility });
    // The refused socket is in its backoff delay. Opening it also refetches the queries and flushes the outbox.
    socketClient.openConnection();
    confirmSetup.reset();
  }

  if (!needsTotpSetup({ user, facility }) && !confirmSetup.isPending && !confirmSetup.isSuccess) {
    return children;
  }
  return (
    <AuthLayout title={t("totp.title")} subtitle={t("totp.requiredBy", { facilityName: facility.name })}>
      <TotpSetupSteps confirmSetup={confirmSetup} onDone={finishSetup} />
      {!confirmSetup.isSuccess && (
        <>
          {user.sharedDeviceGroupId ? <LockButton /> : <ProfileSection />}
          <SignOutCard />
        </>
      )}
    </AuthLayout>
  );
}
