import {
  canGiveMedication,
  deriveAttendanceDay,
  exceedsDailyMaximum,
  findDoseWithinInterval,
  getLocalDate,
  getNextAllowedInstant,
  truncateToMinute,
  type Medication,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../../api/attendance/queries";
import { useMedicationGivers } from "../../../api/doses";
import { useSession, useToday } from "../../../auth/useSession";
import { useMedicationFormatters } from "../../../components/medications/useMedicationFormatters";

interface DoseWarnings {
  /** One message for each rule that the dose would break. */
  ruleMessages: string[];
  isChildAbsent: boolean;
}

/** Applies the server's rules to a dose at `at`, with the data that this device has. */
export function useDoseWarnings(medication: Medication, at: string | null): DoseWarnings {
  const { t } = useTranslation(["medications", "errors"]);
  const { user, facility } = useSession();
  const today = useToday();
  const { formatDoseInstant } = useMedicationFormatters();
  const { data: givers = [] } = useMedicationGivers();
  const { data: roster } = useRoster();
  if (!at) {
    return { ruleMessages: [], isChildAbsent: false };
  }

  const { childId, recentDoses, maxDailyDoseCount, lastDoseAt } = medication;
  const ruleMessages: string[] = [];
  const closeDose = findDoseWithinInterval(recentDoses, at);
  // An interval can be longer than the period of `recentDoses`.
  const isLastDoseListed = recentDoses.some((dose) => dose.at === lastDoseAt);
  const nextAllowedAt = closeDose
    ? getNextAllowedInstant(closeDose)
    : !isLastDoseListed && lastDoseAt && lastDoseAt <= at && medication.nextAllowedAt;
  if (closeDose && closeDose.at > at) {
    const messageKey = closeDose.accidentEndAt ? "dose.tooCloseToAccident" : "dose.tooCloseToNext";
    ruleMessages.push(t(messageKey, { time: formatDoseInstant(closeDose.at) }));
  } else if (nextAllowedAt && at < nextAllowedAt) {
    ruleMessages.push(t("dose.tooSoon", { time: formatDoseInstant(nextAllowedAt) }));
  }
  if (exceedsDailyMaximum(recentDoses, at, maxDailyDoseCount)) {
    ruleMessages.push(t("errors:DOSE_MAXIMUM_REACHED", { maxDailyDoseCount }));
  }
  if (!canGiveMedication(givers, user.id)) {
    ruleMessages.push(t("givers.restricted", { names: givers.map(({ name }) => name).join(", ") }));
  }

  const { visits } = deriveAttendanceDay(roster?.children.find(({ id }) => id === childId)?.events ?? []);
  const isPresent = visits.some(
    ({ arrivalAt, departureAt }) => truncateToMinute(arrivalAt) <= at && (departureAt === null || at <= departureAt),
  );
  return {
    ruleMessages,
    isChildAbsent: roster !== undefined && getLocalDate(at, facility.timezone) === today && !isPresent,
  };
}
