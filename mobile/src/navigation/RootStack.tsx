import { needsTotpSetup } from "@nidelle/contracts";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import { useSharedDeviceVerification } from "../api/sharedDevices";
import { useAuthState } from "../auth/useAuthState";
import { useSharedDeviceState } from "../auth/useSharedDeviceState";
import type { RootStackParamList } from "../routing/screenParams";
import { AcceptInviteScreen } from "../screens/accounts/AcceptInviteScreen";
import { ConfirmEmailScreen } from "../screens/accounts/ConfirmEmailScreen";
import { LoginScreen } from "../screens/accounts/LoginScreen";
import { RegionPickerScreen } from "../screens/accounts/RegionPickerScreen";
import { RequestResetScreen } from "../screens/accounts/RequestResetScreen";
import { ResetPasswordScreen } from "../screens/accounts/ResetPasswordScreen";
import { NotificationLinkScreen } from "../screens/notifications/NotificationLinkScreen";
import { SharedDeviceLoginScreen } from "../screens/sharedDevices/SharedDeviceLoginScreen";
import { LockedApp, SignedInApp } from "./SignedInApp";

const Stack = createNativeStackNavigator<RootStackParamList>();

/** A change of region or token changes the navigation key, which resets the stack to its first screen. */
export function RootStack(): ReactElement {
  const region = useAuthState((state) => state.region);
  const session = useAuthState((state) => state.session);
  const device = useSharedDeviceState((state) => state.device);
  // The server refuses the reads of a member who has yet to set up two-step sign-in.
  const firstMember =
    device?.members.find(({ user }) => !needsTotpSetup({ user, facility: device.facility })) ?? device?.members[0];
  useSharedDeviceVerification();

  return (
    <Stack.Navigator
      // A URL that was opened while signed out is restored after the sign-in.
      UNSTABLE_routeNamesChangeBehavior="lastUnhandled"
      screenOptions={{ headerShown: false }}
    >
      <Stack.Group navigationKey={`${region}:${session?.token}`}>
        {session && (
          <Stack.Screen name="Main">{() => <SignedInApp key={session.token} session={session} />}</Stack.Screen>
        )}
        {!session && device && firstMember && (
          <Stack.Screen name="SharedDeviceLock">
            {() => <LockedApp device={device} member={firstMember} />}
          </Stack.Screen>
        )}
        {!session && region && (
          <>
            {device ? (
              <Stack.Screen name="SharedDeviceLogin">{() => <SharedDeviceLoginScreen device={device} />}</Stack.Screen>
            ) : (
              <Stack.Screen name="Login">{() => <LoginScreen region={region} />}</Stack.Screen>
            )}
            <Stack.Screen name="RequestReset">{() => <RequestResetScreen region={region} />}</Stack.Screen>
          </>
        )}
        {!session && !device && <Stack.Screen name="RegionPicker" component={RegionPickerScreen} />}
        {/* These two links create a session with all of the user's rights. */}
        {!device && <Stack.Screen name="AcceptInvite" component={AcceptInviteScreen} />}
        {!device && <Stack.Screen name="ResetPassword" component={ResetPasswordScreen} />}
        <Stack.Screen name="ConfirmEmail" component={ConfirmEmailScreen} />
        <Stack.Screen name="NotificationLink" component={NotificationLinkScreen} options={{ animation: "none" }} />
      </Stack.Group>
    </Stack.Navigator>
  );
}
