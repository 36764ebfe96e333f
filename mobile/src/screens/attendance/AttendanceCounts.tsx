import type { ChildDayStatus } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { CountTile } from "../../components/CountTile";
import { STATUS_APPEARANCES } from "./AttendanceBadges";
import type { RosterEntry } from "../../components/attendance/rosterEntries";

/** Tiles wrap in pairs, so that a narrow screen shows two rows of two. */
const STATUS_PAIRS = [
  ["present", "expected"],
  ["expected_absent", "left"],
] as const;

interface AttendanceCountsProps {
  entries: RosterEntry[];
  /** Defined where the tiles filter a list. Null selects no tile. */
  selectedStatus?: ChildDayStatus | null;
  onPress(status: ChildDayStatus): void;
}

export function AttendanceCounts({ entries, selectedStatus, onPress }: AttendanceCountsProps): ReactElement {
  const { t } = useTranslation("attendance");

  function countEntries(status: ChildDayStatus): number {
    return entries.filter((entry) => entry.status === status).length;
  }

  return (
    <View className="flex-row flex-wrap gap-2">
      {STATUS_PAIRS.map((statuses) => (
        <View key={statuses[0]} className="grow flex-row flex-wrap gap-2">
          {statuses.map((status) => (
            <CountTile
              key={status}
              {...STATUS_APPEARANCES[status]}
              label={t(`counts.${status}`, { count: countEntries(status) })}
              value={countEntries(status)}
              isChecked={selectedStatus === undefined ? undefined : status === selectedStatus}
              onPress={() => onPress(status)}
            />
          ))}
        </View>
      ))}
    </View>
  );
}
