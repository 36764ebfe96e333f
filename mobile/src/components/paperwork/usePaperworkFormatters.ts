import { formatAmount, WEEKDAYS, type Schedule } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";

interface PaperworkFormatters {
  formatCents(amountCents: number): string;
  formatNumber(value: number): string;
  formatDateRange(from: string, to: string): string;
  /** Returns one line for the full days and one for the half days. */
  formatSchedule(schedule: Schedule): string;
}

export function usePaperworkFormatters(): PaperworkFormatters {
  const { t, i18n } = useTranslation(["common", "children"]);
  const { region } = useSession().facility;
  const { formatDate } = useFormatters();

  return {
    formatCents: (amountCents) => formatAmount(amountCents, i18n.language, region),
    formatNumber: (value) => value.toLocaleString(i18n.language),
    formatDateRange: (from, to) => t("dateRange", { from: formatDate(from), to: formatDate(to) }),
    formatSchedule(schedule) {
      const lines = (["full", "half"] as const).flatMap((dayLength) => {
        const weekdays = WEEKDAYS.filter((weekday) => schedule[weekday] === dayLength);
        const names = weekdays.map((weekday) => t(`shortWeekdays.${weekday}`)).join(", ");
        return names ? [`${t(`children:schedule.${dayLength}`)} · ${names}`] : [];
      });
      return lines.join("\n") || t("children:schedule.occasional");
    },
  };
}
