import { useMutation } from "@tanstack/react-query";
import { useCancelAttendance, useRecordAttendance } from "../../api/attendance/mutations";
import type { ApiMutation } from "../../api/useApi";
import type { RosterEntry } from "./rosterEntries";
import { useSuccessHaptic } from "../SuccessFeedback";
import { useAdapters } from "../../runtime/useRuntime";
import type { EventDetails } from "./useUndoableRecording";

/** Has either `eventId` or `error`. */
export interface ChildResult {
  entry: RosterEntry;
  eventId?: string;
  error?: unknown;
}

interface GroupEvent {
  entries: RosterEntry[];
  details: EventDetails;
}

interface GroupRecording {
  /** One child's failure does not affect the others. */
  recording: ApiMutation<GroupEvent, ChildResult[]>;
  /** Cancels the events of a recording. */
  cancellation: ApiMutation<ChildResult[]>;
}

/** Records one event for several children. The entries are queued together, so the outbox sends one request. */
export function useGroupRecording(): GroupRecording {
  const { clock } = useAdapters();
  const playHaptic = useSuccessHaptic();
  const recordAttendance = useRecordAttendance();
  const cancelAttendance = useCancelAttendance();

  function recordEvents({ entries, details }: GroupEvent): Promise<ChildResult[]> {
    const { at = clock.getCurrentTime().toISOString() } = details;
    return Promise.all(
      entries.map((entry) =>
        recordAttendance.mutateAsync({ child: entry, input: { ...details, childId: entry.id, at } }).then(
          (eventId) => ({ entry, eventId }),
          (error: unknown) => ({ entry, error }),
        ),
      ),
    );
  }

  async function cancelEvents(results: ChildResult[]): Promise<void> {
    await Promise.all(
      results.map(({ entry, eventId }) => eventId && cancelAttendance.mutateAsync({ child: entry, eventId })),
    );
  }

  return {
    recording: useMutation({
      mutationFn: recordEvents,
      onSuccess(results) {
        if (results.every(({ eventId }) => eventId)) {
          playHaptic();
        }
      },
    }),
    cancellation: useMutation({ mutationFn: cancelEvents }),
  };
}
