import type { Session } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { useSafetyProfiles } from "../api/meals";
import { InputRetentionProvider } from "../auth/InputRetention";
import { IdleLock } from "../auth/IdleLock";
import { SessionProvider } from "../auth/SessionProvider";
import type { DeviceMember, LocalSharedDevice } from "../auth/sharedDeviceStorage";
import { buildMemberSession } from "../auth/sharedDeviceStore";
import { useIdentitySync } from "../auth/useIdentitySync";
import { FaceProvider } from "../components/faces/FaceProvider";
import { ScreenBannerContext } from "../components/layout/Screen";
import { useProvisionalCheckConfirmation } from "../components/rollCalls/useProvisionalCheckConfirmation";
import { RoomAlertBanner } from "../components/sharedDevices/RoomAlertBanner";
import { ToastProvider } from "../components/Toast";
import { useRoomAlertNotifications } from "../notifications/useRoomAlertNotifications";
import { useRoomReminders } from "../notifications/useRoomReminders";
import { useRecoveredFileToast } from "../media/useRecoveredFiles";
import { CacheErrorBoundary } from "../offline/CacheErrorBoundary";
import { ConnectionBanner } from "../offline/ConnectionBanner";
import { useLiveUpdates } from "../realtime/useLiveUpdates";
import { BiometricLock } from "../screens/accounts/security/BiometricLock";
import { TotpSetupGate } from "../screens/accounts/security/TotpSetupGate";
import { LockScreen } from "../screens/sharedDevices/LockScreen";
import { DeferredCodeProvider } from "./DeferredCode";
import { RoleTabs } from "./RoleTabs";
import { OutboxProvider } from "../offline/OutboxProvider";
import { MessagesProvider } from "../messages/MessagesProvider";
import { useNotificationEffects } from "./useNotificationEffects";

/** A separate component, so that the state of these hooks does not re-render the tabs. */
function SessionEffects(): null {
  useLiveUpdates();
  useIdentitySync();
  useNotificationEffects();
  useRecoveredFileToast();
  return null;
}

function UnlockedDeviceEffects(): null {
  useProvisionalCheckConfirmation();
  useRoomAlertNotifications();
  return null;
}

function LockedDeviceEffects(): null {
  useLiveUpdates();
  useIdentitySync();
  useRoomReminders();
  useRoomAlertNotifications();
  // The next unlock can be offline, so the allergies must stay current although no screen displays them.
  useSafetyProfiles();
  return null;
}

function SessionServices({ session, children }: { session: Session; children: ReactNode }): ReactElement {
  return (
    <SessionProvider session={session}>
      <DeferredCodeProvider>
        <CacheErrorBoundary>
          <ToastProvider>
            <OutboxProvider>
              <FaceProvider>{children}</FaceProvider>
            </OutboxProvider>
          </ToastProvider>
        </CacheErrorBoundary>
      </DeferredCodeProvider>
    </SessionProvider>
  );
}

export function SignedInApp({ session }: { session: Session }): ReactElement {
  const isSharedDevice = session.user.sharedDeviceGroupId !== undefined;
  const banners = (
    <>
      {isSharedDevice && <RoomAlertBanner />}
      <ConnectionBanner />
    </>
  );
  const app = (
    <SessionServices session={session}>
      <MessagesProvider>
        <SessionEffects />
        {isSharedDevice && <UnlockedDeviceEffects />}
        <ScreenBannerContext value={banners}>
          <TotpSetupGate>
            <InputRetentionProvider>
              <RoleTabs key={session.user.role} />
            </InputRetentionProvider>
          </TotpSetupGate>
        </ScreenBannerContext>
      </MessagesProvider>
    </SessionServices>
  );
  return isSharedDevice ? <IdleLock>{app}</IdleLock> : <BiometricLock>{app}</BiometricLock>;
}

/** A locked device reads the room with the session of `member`, and keeps sending every member's entries. */
export function LockedApp({ device, member }: { device: LocalSharedDevice; member: DeviceMember }): ReactElement {
  return (
    <SessionServices key={member.token} session={buildMemberSession(device, member)}>
      <LockedDeviceEffects />
      <LockScreen device={device} />
    </SessionServices>
  );
}
