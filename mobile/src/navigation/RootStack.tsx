import { createNativeStackNavigator } from "@react-navigation/native-stack";
import type { ReactElement } from "react";
import { useAuthState } from "../auth/useAuthState";
import type { RootStackParamList } from "../routing/screenParams";
import { AcceptInviteScreen } from "../screens/accounts/AcceptInviteScreen";
import { ConfirmEmailScreen } from "../screens/accounts/ConfirmEmailScreen";
import { LoginScreen } from "../screens/accounts/LoginScreen";
import { RegionPickerScreen } from "../screens/accounts/RegionPickerScreen";
import { RequestResetScreen } from "../screens/accounts/RequestResetScreen";
import { ResetPasswordScreen } from "../screens/accounts/ResetPasswordScreen";
import { NotificationLinkScreen } from "../screens/notifications/NotificationLinkScreen";
import { SignedInApp } from "./SignedInApp";

const Stack = createNativeStackNavigator<RootStackParamList>();

/** A change of region or token changes the navigation key, which resets the stack to its first screen. */
export function RootStack(): ReactElement {
  const region = useAuthState((state) => state.region);
  const session = useAuthState((state) => state.session);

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
        {!session && region && (
          <>
            <Stack.Screen name="Login">{() => <LoginScreen region={region} />}</Stack.Screen>
            <Stack.Screen name="RequestReset">{() => <RequestResetScreen region={region} />}</Stack.Screen>
          </>
        )}
        {!session && <Stack.Screen name="RegionPicker" component={RegionPickerScreen} />}
        <Stack.Screen name="AcceptInvite" component={AcceptInviteScreen} />
        <Stack.Screen name="ResetPassword" component={ResetPasswordScreen} />
        <Stack.Screen name="ConfirmEmail" component={ConfirmEmailScreen} />
        <Stack.Screen name="NotificationLink" component={NotificationLinkScreen} options={{ animation: "none" }} />
      </Stack.Group>
    </Stack.Navigator>
  );
}
