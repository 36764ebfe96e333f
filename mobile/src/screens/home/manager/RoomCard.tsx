import { getFullName, type Group } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { Avatar } from "../../../components/Avatar";
import { Icon } from "../../../components/Icon";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useLayout } from "../../../theme/useLayout";

const FACE_SIZES_DP = { phone: 30, wide: 38 };

/** A face for each child in the room, and an empty circle for each one who is expected. It opens the room's tiles. */
export function RoomCard({ group, entries }: { group: Group; entries: RosterEntry[] }): ReactElement {
  const navigation = useAppNavigation();
  const { formatCounts } = useStatusFormatters();
  const { hasTwoColumns } = useLayout();
  const size = FACE_SIZES_DP[hasTwoColumns ? "wide" : "phone"];
  const presentEntries = entries.filter(({ location }) => location?.id === group.id);
  const expectedEntries = entries.filter(({ status }) => status === "expected");

  return (
    <Pressable
      role="button"
      onPress={() => navigation.navigate("Attendance", { groupId: group.id })}
      className={`grow rounded-card border border-divider bg-card active:opacity-60 ${hasTwoColumns ? "gap-3 p-4" : "gap-2 p-3"}`}
    >
      <View className="flex-row items-center gap-2">
        <View className="flex-1">
          <AppText variant="heading">{group.name}</AppText>
          <AppText variant="caption" color="secondary">
            {`${group.room} · ${formatCounts(entries, group.id)}`}
          </AppText>
        </View>
        <Icon name="chevron-forward" color="secondary" size={18} />
      </View>
      {presentEntries.length + expectedEntries.length > 0 && (
        <View className="flex-row flex-wrap gap-[3px]">
          {presentEntries.map((entry) => (
            <Avatar key={entry.id} personId={entry.id} name={getFullName(entry)} size={size} />
          ))}
          {expectedEntries.map(({ id }) => (
            <View
              key={id}
              className="rounded-full border border-dashed border-outline"
              style={{ width: size, height: size }}
            />
          ))}
        </View>
      )}
    </Pressable>
  );
}
