import type { ReactElement, ReactNode } from "react";
import { Pressable, View } from "react-native";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Icon } from "../../components/Icon";
import { useLayout } from "../../theme/useLayout";

const FACE_SIZES_DP = { phone: 64, wide: 96 };

interface FaceTileProps {
  personId: string;
  name: string;
  /** When defined, the tile is a checkbox. */
  isChecked?: boolean;
  onPress(): void;
  children?: ReactNode;
}

export function FaceTile({ personId, name, isChecked, onPress, children }: FaceTileProps): ReactElement {
  const { hasSidebar: isWide } = useLayout();
  const stateClasses = isChecked ? "border-primary bg-primary-tint" : "border-divider bg-card";
  return (
    <Pressable
      role={isChecked === undefined ? "button" : "checkbox"}
      aria-checked={isChecked}
      onPress={() => onPress()}
      className={`items-center gap-1 rounded-card border px-1 py-3 active:opacity-60 ${isWide ? "w-[156px]" : "w-[31%]"} ${stateClasses}`}
    >
      <Avatar personId={personId} name={name} size={FACE_SIZES_DP[isWide ? "wide" : "phone"]} />
      <AppText variant="strong" className="text-center">
        {name}
      </AppText>
      {children}
      {isChecked && (
        <View className="absolute right-1 top-1">
          <Icon name="checkmark-circle" color="primary" size={26} />
        </View>
      )}
    </Pressable>
  );
}
