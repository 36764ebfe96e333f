import {
  findPossibleDose,
  getLocalDate,
  listKnownIngredients,
  type Medication,
  type MedicationStatus,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSession, useToday } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";

interface MedicationFormatters {
  /** Omits the date when it is today. */
  formatDoseInstant(instant: string): string;
  formatDoseTimes(medication: Pick<Medication, "doseTimes">): string;
  /** Returns the ingredients that are recognized in `name`, or an empty string. */
  formatKnownIngredients(name: string): string;
  formatLastDose(medication: Medication): string;
  /** Returns null unless an accident report names a recent dose that the register lacks. */
  formatPossibleDose(medication: Medication): string | null;
  formatStatus(status: MedicationStatus): string;
}

export function useMedicationFormatters(): MedicationFormatters {
  const { t } = useTranslation("medications");
  const { timezone } = useSession().facility;
  const today = useToday();
  const { formatClockTime, formatTime, formatDateTime } = useFormatters();

  function formatDoseInstant(instant: string): string {
    return getLocalDate(instant, timezone) === today ? formatTime(instant) : formatDateTime(instant);
  }

  function formatDoseTimes({ doseTimes }: Pick<Medication, "doseTimes">): string {
    return doseTimes.map(formatClockTime).join(", ") || t("fields.asNeeded");
  }

  function formatKnownIngredients(name: string): string {
    return listKnownIngredients(name)
      .map((ingredient) => t(`ingredients.${ingredient}`))
      .join(" + ");
  }

  function formatLastDose({ lastDoseAt, lastDoseByUserName, isLastDoseUnconfirmed }: Medication): string {
    const summaryKey = isLastDoseUnconfirmed ? "dose.unconfirmedSummary" : "dose.lastSummary";
    return lastDoseAt
      ? t(summaryKey, { time: formatDoseInstant(lastDoseAt), name: lastDoseByUserName })
      : t("dose.none");
  }

  function formatPossibleDose({ recentDoses }: Medication): string | null {
    const dose = findPossibleDose(recentDoses);
    return dose ? t("dose.unconfirmedSummary", { time: formatDoseInstant(dose.at), name: dose.byUserName }) : null;
  }

  function formatStatus(status: MedicationStatus): string {
    if (status.kind === "tooSoon") {
      return t("statuses.tooSoon", { time: formatDoseInstant(status.nextAllowedAt) });
    }
    return "time" in status
      ? t(`statuses.${status.kind}`, { time: formatClockTime(status.time) })
      : t(`statuses.${status.kind}`);
  }

  return {
    formatDoseInstant,
    formatDoseTimes,
    formatKnownIngredients,
    formatLastDose,
    formatPossibleDose,
    formatStatus,
  };
}
