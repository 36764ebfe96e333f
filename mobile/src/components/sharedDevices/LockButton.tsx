import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { useAuthState } from "../../auth/useAuthState";
import { useSession } from "../../auth/useSession";
import { Avatar } from "../Avatar";
import { Icon } from "../Icon";

/** Shows who is active on a shared device, and locks it. Renders nothing on a personal device. */
export function LockButton(): ReactElement | null {
  const { t } = useTranslation("sharedDevices");
  const { id, name, sharedDeviceGroupId } = useSession().user;
  const endSession = useAuthState((state) => state.endSession);
  if (!sharedDeviceGroupId) {
    return null;
  }
  return (
    <Pressable
      role="button"
      aria-label={t("lock.action", { name })}
      onPress={() => void endSession()}
      className="h-11 w-11 items-center justify-center active:opacity-50"
    >
      <Avatar personId={id} name={name} size={38} />
      <View className="absolute bottom-0 right-0 rounded-full bg-primary p-1">
        <Icon name="lock-closed" color="on-primary" size={10} />
      </View>
    </Pressable>
  );
}
