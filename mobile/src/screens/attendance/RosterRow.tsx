import { getFullName } from "@nidelle/contracts";
import { memo, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { useLayout } from "../../theme/useLayout";
import { AttendanceBadges, UnsentAttendanceMark } from "./AttendanceBadges";
import { PickupSheet } from "./pickup/PickupSheet";
import type { RosterEntry } from "../../components/attendance/rosterEntries";
import { useAttendanceAction } from "./recording/useAttendanceAction";
import { SafetyBadge } from "../../components/meals/SafetyBadge";

function AttendanceButton({ entry }: { entry: RosterEntry }): ReactElement {
  const { t } = useTranslation("attendance");
  const action = useAttendanceAction(entry);
  const label = t(`eventTypes.${action.nextType}`);

  return (
    <>
      {/* Both labels have one width, so that the text beside the button does not wrap differently after a tap. */}
      <Button
        className="min-w-24"
        variant={entry.status === "expected" ? "primary" : "tonal"}
        label={label}
        accessibilityLabel={`${label}, ${getFullName(entry)}`}
        isDisabled={action.isDisabled}
        onPress={action.handlePress}
      />
      {action.isPickupSheetOpen && <PickupSheet child={entry} onClose={action.closePickupSheet} />}
    </>
  );
}

interface RosterRowProps {
  entry: RosterEntry;
  /** Defined only in selection mode. */
  isChecked?: boolean;
  onPress(childId: string): void;
}

export const RosterRow = memo(function RosterRow({ entry, isChecked, onPress }: RosterRowProps): ReactElement {
  const { isCompact } = useLayout();
  return (
    <View>
      <Card>
        <ListRow
          leading={!isCompact && <Avatar name={getFullName(entry)} />}
          title={getFullName(entry)}
          isChecked={isChecked}
          trailing={isChecked === undefined && <AttendanceButton entry={entry} />}
          onPress={() => onPress(entry.id)}
        >
          <AttendanceBadges entry={entry} />
        </ListRow>
        <SafetyBadge childId={entry.id} childName={getFullName(entry)} />
      </Card>
      <UnsentAttendanceMark childId={entry.id} />
    </View>
  );
});
