import { getCalendarYear, type DatePeriod } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useToday } from "../auth/useSession";
import { useFormatters } from "./useFormatters";

/** The year is omitted when the whole period is in the current one. */
export function usePeriodFormatter(): (period: DatePeriod) => string {
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const currentYear = getCalendarYear(useToday());

  return ({ from, to }) => {
    const isCurrentYear = getCalendarYear(from) === currentYear && getCalendarYear(to) === currentYear;
    if (from === to) {
      return formatDate(from, isCurrentYear ? "weekday" : "long");
    }
    const style = isCurrentYear ? "short" : "long";
    return t("dateRange", { from: formatDate(from, style), to: formatDate(to, style) });
  };
}
