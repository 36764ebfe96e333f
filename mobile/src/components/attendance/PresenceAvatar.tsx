import { getFullName, type RosterChild } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { View } from "react-native";
import { Avatar } from "../Avatar";
import { SuccessPulse } from "../SuccessFeedback";

/** The ring and the gap inside it. */
const RING_INSET_DP = 4;

interface PresenceAvatarProps {
  child: Pick<RosterChild, "id" | "firstName" | "lastName">;
  isPresent: boolean;
  /** The diameter in dp, ring included. */
  size: number;
}

/** Has a ring while the child is present. */
export function PresenceAvatar({ child, isPresent, size }: PresenceAvatarProps): ReactElement {
  return (
    <SuccessPulse isActive={isPresent}>
      <View
        className={`items-center justify-center rounded-full border-[2.5px] ${isPresent ? "border-presence" : "border-transparent"}`}
        style={{ width: size, height: size }}
      >
        <Avatar personId={child.id} name={getFullName(child)} size={size - 2 * RING_INSET_DP} />
      </View>
    </SuccessPulse>
  );
}
