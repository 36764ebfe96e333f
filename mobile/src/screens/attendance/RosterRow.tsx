import { getFullName } from "@nidelle/contracts";
import { memo, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../components/Avatar";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { useToast } from "../../components/Toast";
import { useLayout } from "../../theme/useLayout";
import { AttendanceBadges } from "./AttendanceBadges";
import { PickupSheet } from "./pickup/PickupSheet";
import type { RosterEntry } from "../../components/attendance/rosterEntries";
import { useUndoableRecording } from "./useUndoableRecording";
import { SafetyBadge } from "../../components/meals/SafetyBadge";

function AttendanceButton({ entry }: { entry: RosterEntry }): ReactElement {
  const { t } = useTranslation("attendance");
  const { showError } = useToast();
  const recording = useUndoableRecording(entry);
  const [isPickupSheetOpen, setIsPickupSheetOpen] = useState(false);
  const nextType = entry.attendance.isPresent ? "departure" : "arrival";

  function handlePress(): void {
    if (nextType === "departure") {
      setIsPickupSheetOpen(true);
    } else {
      recording.mutateAsync({ type: "arrival" }).catch(showError);
    }
  }

  return (
    <>
      <Button
        variant={entry.status === "expected" ? "primary" : "tonal"}
        label={t(`eventTypes.${nextType}`)}
        accessibilityLabel={`${t(`eventTypes.${nextType}`)}, ${getFullName(entry)}`}
        isLoading={recording.isPending}
        onPress={handlePress}
      />
      {isPickupSheetOpen && <PickupSheet child={entry} onClose={() => setIsPickupSheetOpen(false)} />}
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
  );
});
