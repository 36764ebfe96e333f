import type { CreateAttendanceEventInput } from "@nidelle/contracts";
import { useMutation } from "@tanstack/react-query";
import { useTranslation } from "react-i18next";
import { useCancelAttendance, useRecordAttendance, type AttendanceSubject } from "../../api/attendance/mutations";
import type { ApiMutation } from "../../api/useApi";
import { useSuccessHaptic } from "../SuccessFeedback";
import { useToast } from "../Toast";
import { useFormatters } from "../../i18n/useFormatters";
import { useAdapters } from "../../runtime/useRuntime";

/** `at` defaults to the current time. */
export type EventDetails = Omit<CreateAttendanceEventInput, "childId" | "at"> & { at?: string };

/** Records an event for `child`, then shows a toast with Undo. */
export function useUndoableRecording(child: AttendanceSubject): ApiMutation<EventDetails> {
  const { t } = useTranslation(["attendance", "common"]);
  const { clock } = useAdapters();
  const { formatTime } = useFormatters();
  const { showToast, showError } = useToast();
  const playHaptic = useSuccessHaptic();
  const recordAttendance = useRecordAttendance();
  const cancelAttendance = useCancelAttendance();

  async function recordEvent({ at = clock.getCurrentTime().toISOString(), ...details }: EventDetails): Promise<void> {
    const eventId = await recordAttendance.mutateAsync({ child, input: { ...details, childId: child.id, at } });
    playHaptic();
    showToast({
      message: t(`recorded.${details.type}`, { name: child.firstName, time: formatTime(at) }),
      action: {
        label: t("common:actions.undo"),
        onPress: () =>
          cancelAttendance.mutateAsync({ child, eventId, correctionReason: details.correctionReason }).catch(showError),
      },
    });
  }

  return useMutation({ mutationFn: recordEvent });
}
