import type { Group } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";

interface RoomHeadingProps {
  group: Group;
  entries: RosterEntry[];
  /** For a narrow column beside the tiles. */
  isVertical: boolean;
}

/** The counts have a line limit, so that a change of status moves no tile. */
export function RoomHeading({ group, entries, isVertical }: RoomHeadingProps): ReactElement {
  const counts = useStatusFormatters().formatCounts(entries, group.id);
  return (
    <View className={isVertical ? "pr-2 pt-2" : "flex-row items-baseline gap-2 pb-2 pt-1"}>
      <AppText role="heading" variant="heading" numberOfLines={isVertical ? 2 : 1} className="shrink">
        {group.name}
      </AppText>
      {isVertical ? (
        <AppText variant="caption" color="secondary" numberOfLines={4}>
          {counts.replaceAll(" · ", "\n")}
        </AppText>
      ) : (
        <AppText variant="caption" color="secondary" numberOfLines={1} className="flex-1">
          {counts}
        </AppText>
      )}
    </View>
  );
}
