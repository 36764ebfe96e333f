import { getFullName } from "@nidelle/contracts";
import { memo, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { STATUS_APPEARANCES, useStatusFormatters } from "../../../components/attendance/useStatusFormatters";
import { ChildTile } from "../../../components/attendance/ChildTile";
import type { TileMark } from "../../../components/children/tileMark";
import { Icon } from "../../../components/Icon";
import { useToast } from "../../../components/Toast";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { useDoubleTapGuard } from "../../../utils/useDoubleTapGuard";
import { useUndoableRecording } from "../../../components/attendance/useUndoableRecording";

function StatusLine({ entry }: { entry: RosterEntry }): ReactElement {
  const { formatShortStatus } = useStatusFormatters();
  const { icon, tone } = STATUS_APPEARANCES[entry.status];
  return (
    <View className="max-w-full flex-row items-center gap-1">
      <Icon name={icon} color={tone} size={13} />
      <AppText variant="footnote" color={tone} numberOfLines={1} className="shrink">
        {formatShortStatus(entry)}
      </AppText>
    </View>
  );
}

interface AttendanceButtonProps {
  entry: RosterEntry;
  arrivalGroupId: string;
  onStartDeparture(childId: string): void;
}

/**
 * Records an arrival in one tap, with Undo. Only an expected child's button is prominent. The status is inside the
 * touch target but outside the button's background, so that its time is not read as the time of the action.
 */
function AttendanceButton({ entry, arrivalGroupId, onStartDeparture }: AttendanceButtonProps): ReactElement {
  const { t } = useTranslation("attendance");
  const { showError } = useToast();
  const recording = useUndoableRecording(entry);
  const { isBlocked, runAction } = useDoubleTapGuard();
  const { isPresent } = entry.attendance;
  const isExpected = entry.status === "expected";
  const label = t(isPresent ? "eventTypes.departure" : "eventTypes.arrival");

  function recordArrival(): void {
    const groupId = arrivalGroupId === entry.groupId ? undefined : arrivalGroupId;
    runAction(() => recording.mutateAsync({ type: "arrival", groupId }).catch(showError));
  }

  return (
    <Pressable
      role="button"
      aria-label={`${label}, ${getFullName(entry)}`}
      disabled={isBlocked || recording.isPending}
      onPress={() => (isPresent ? onStartDeparture(entry.id) : recordArrival())}
      className="flex-1 items-center gap-0.5 rounded-control active:opacity-70"
    >
      {isExpected ? (
        <View className="flex-1 items-center justify-center self-stretch rounded-control bg-primary">
          <AppText variant="strong" color="on-primary">
            {label}
          </AppText>
        </View>
      ) : (
        <>
          <StatusLine entry={entry} />
          <View className="flex-1 flex-row items-center justify-center gap-1 self-stretch rounded-control bg-primary-tint">
            <AppText variant="footnote" color="primary" numberOfLines={1} className="shrink">
              {label}
            </AppText>
            <Icon name={isPresent ? "log-out-outline" : "log-in-outline"} color="primary" size={14} />
          </View>
        </>
      )}
    </Pressable>
  );
}

interface AttendanceTileProps extends AttendanceButtonProps {
  name: string;
  width: number;
  marks: TileMark[];
  /** `isChecked` and `onToggle` are defined only in selection mode. */
  isChecked?: boolean;
  onToggle?: (childId: string) => void;
}

export const AttendanceTile = memo(function AttendanceTile({
  arrivalGroupId,
  onToggle,
  onStartDeparture,
  ...tileProps
}: AttendanceTileProps): ReactElement {
  const navigation = useAppNavigation();
  const { entry, isChecked } = tileProps;

  if (onToggle) {
    const footer = (
      <View className="flex-1 items-center justify-center">
        <StatusLine entry={entry} />
        <Icon name={isChecked ? "checkmark-circle" : "ellipse-outline"} color="primary" size={24} />
      </View>
    );
    return <ChildTile {...tileProps} footer={footer} onPress={() => onToggle(entry.id)} />;
  }
  return (
    <ChildTile
      {...tileProps}
      footer={<AttendanceButton entry={entry} arrivalGroupId={arrivalGroupId} onStartDeparture={onStartDeparture} />}
      onPress={() => navigation.navigate("Child", { childId: entry.id })}
    />
  );
});
