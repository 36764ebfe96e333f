import type { Group } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { View } from "react-native";
import { AppText } from "../../../components/AppText";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { selectFittingVariant } from "../../../theme/selectFittingVariant";

const TILE_PADDING_DP = 4;

interface RoomHeadingProps {
  group: Group;
  entries: RosterEntry[];
}

/** The counts have a line limit, so that a change of status moves no tile. */
export function RoomHeading({ group, entries }: RoomHeadingProps): ReactElement {
  const counts = useStatusFormatters().formatCounts(entries, group.id);
  return (
    <View className="flex-1 flex-row items-baseline gap-2 px-1 pt-1">
      <AppText role="heading" variant="heading" numberOfLines={1} className="shrink">
        {group.name}
      </AppText>
      <AppText variant="caption" color="secondary" numberOfLines={1} className="flex-1">
        {counts}
      </AppText>
    </View>
  );
}

/** The heading as a cell of `width` dp, before the room's tiles. */
export function RoomHeadingTile({ group, entries, width }: RoomHeadingProps & { width: number }): ReactElement {
  const counts = useStatusFormatters().formatCounts(entries, group.id);
  return (
    <View className="grow items-center justify-center gap-1 rounded-l-card rounded-r bg-primary-tint p-1">
      <AppText
        role="heading"
        variant={selectFittingVariant(group.name, width - 2 * TILE_PADDING_DP, ["strong", "label", "footnote"])}
        color="primary"
        numberOfLines={3}
        className="text-center"
      >
        {group.name}
      </AppText>
      <AppText variant="micro" color="primary" numberOfLines={4} className="text-center">
        {counts.replaceAll(" · ", "\n")}
      </AppText>
    </View>
  );
}
