import { CommonActions, StackActions, useNavigation, useRoute, type NavigationAction } from "@react-navigation/native";
import { useEffect, type ReactElement } from "react";
import { z } from "zod";
import { DeferredCodePlaceholder, useAppScreens } from "./DeferredCode";

export const PENDING_ROUTE_NAME = "Pending";

const targetSchema = z.object({ name: z.string(), params: z.looseObject({}).optional() });

/** Converts a navigation to a screen that is not loaded yet. Undefined for any other action. */
export function buildPendingAction({ payload }: NavigationAction): NavigationAction | undefined {
  const target = targetSchema.safeParse(payload).data;
  return target && target.name !== PENDING_ROUTE_NAME ? CommonActions.navigate(PENDING_ROUTE_NAME, target) : undefined;
}

/** Replaces itself with its target once the screens are loaded. */
export function PendingScreen(): ReactElement {
  const navigation = useNavigation();
  const { params } = useRoute();
  const screens = useAppScreens();

  useEffect(() => {
    if (screens) {
      const target = targetSchema.safeParse(params).data;
      navigation.dispatch(
        target && target.name in screens ? StackActions.replace(target.name, target.params) : StackActions.pop(),
      );
    }
  }, [navigation, params, screens]);

  return <DeferredCodePlaceholder />;
}
