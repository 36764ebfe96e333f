import { buildInstant, getLocalTime } from "@nidelle/contracts";
import { useRetainedState } from "../../../auth/InputRetention";
import { useSession, useToday } from "../../../auth/useSession";
import { useCurrentTime } from "../../../runtime/useCurrentTime";

interface TimeSelection {
  /** The value of the time field. Until the user selects one, it follows the clock, or is null on a past day. */
  time: string | null;
  /** The selected instant. Undefined stands for the time of the recording. */
  at: string | undefined;
  setTime(time: string | null): void;
}

/** `subjectId` distinguishes the selections of one screen. */
export function useTimeSelection(date: string, subjectId: string): TimeSelection {
  const { timezone } = useSession().facility;
  const isPastDay = date < useToday();
  const currentTime = getLocalTime(useCurrentTime(), timezone);
  const [selectedTime, setTime] = useRetainedState<string | null>(`eventTime/${subjectId}/${date}`, null);
  return {
    time: selectedTime ?? (isPastDay ? null : currentTime),
    at: selectedTime ? buildInstant(date, selectedTime, timezone) : undefined,
    setTime,
  };
}
