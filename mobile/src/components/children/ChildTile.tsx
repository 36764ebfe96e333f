import { getFullName } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { Pressable, useWindowDimensions, View } from "react-native";
import { AppText } from "../AppText";
import type { RosterEntry } from "../attendance/rosterEntries";
import { Avatar } from "../Avatar";
import { Card } from "../Card";
import { Icon } from "../Icon";
import type { TileMark } from "./tileMark";

const MARK_LINE_HEIGHT_DP = 19;
const FOOTER_HEIGHT_DP = 44;

interface ChildTileProps {
  entry: RosterEntry;
  /** Safety marks first. The first one is spelled out, and each one has an icon beside the face. */
  marks: TileMark[];
  /** The status, or the Arrival button. */
  footer: ReactNode;
  onPress(): void;
}

/** Every part has a fixed height, so that a change of status or of marks moves no tile. */
export function ChildTile({ entry, marks, footer, onPress }: ChildTileProps): ReactElement {
  const fontScale = Math.max(useWindowDimensions().fontScale, 1);
  const [firstMark] = marks;
  return (
    <Card className="p-1">
      <Pressable
        role="button"
        aria-label={[getFullName(entry), ...marks.map(({ label }) => label)].join(", ")}
        onPress={onPress}
        className="items-center pt-1 active:opacity-60"
      >
        <Avatar name={getFullName(entry)} />
        <View className="absolute right-0.5 top-0.5">
          {marks.map(({ icon, tone, label }) => (
            <Icon key={label} name={icon} color={tone} size={18} />
          ))}
        </View>
        <AppText variant="strong" numberOfLines={1}>
          {entry.firstName}
        </AppText>
        <View className="max-w-full" style={{ height: MARK_LINE_HEIGHT_DP * fontScale }}>
          {firstMark && (
            <AppText variant="label" color={firstMark.tone} numberOfLines={1}>
              {firstMark.label}
            </AppText>
          )}
        </View>
      </Pressable>
      <View className="justify-center" style={{ height: FOOTER_HEIGHT_DP * fontScale }}>
        {footer}
      </View>
    </Card>
  );
}
