import { useState } from "react";
import type { RosterEntry } from "../../../components/attendance/rosterEntries";
import { useToast } from "../../../components/Toast";
import { useDoubleTapGuard } from "../../../utils/useDoubleTapGuard";
import { useUndoableRecording } from "./useUndoableRecording";

interface AttendanceAction {
  nextType: "arrival" | "departure";
  isDisabled: boolean;
  /** Records the arrival, with Undo. For a departure, sets `isPickupSheetOpen`: the caller renders a PickupSheet. */
  handlePress(): void;
  isPickupSheetOpen: boolean;
  closePickupSheet(): void;
}

/** The one-tap action of a child on the roster. */
export function useAttendanceAction(entry: RosterEntry): AttendanceAction {
  const { showError } = useToast();
  const recording = useUndoableRecording(entry);
  const { isBlocked, runAction } = useDoubleTapGuard();
  const [isPickupSheetOpen, setIsPickupSheetOpen] = useState(false);
  const nextType = entry.attendance.isPresent ? "departure" : "arrival";

  function handlePress(): void {
    if (nextType === "departure") {
      setIsPickupSheetOpen(true);
    } else {
      runAction(() => recording.mutateAsync({ type: "arrival" }).catch(showError));
    }
  }

  return {
    nextType,
    isDisabled: isBlocked || recording.isPending,
    handlePress,
    isPickupSheetOpen,
    closePickupSheet: () => setIsPickupSheetOpen(false),
  };
}
