import { DateTime } from "luxon";
import { useTranslation } from "react-i18next";
import { useToday } from "../../auth/useSession";

const MAX_AGE_IN_MONTHS = 35;

export function useAgeFormatter(): (birthDate: string) => string {
  const { t } = useTranslation("children");
  const today = useToday();

  return (birthDate) => {
    if (birthDate > today) {
      return t("age.unborn");
    }
    const monthCount = Math.floor(DateTime.fromISO(today).diff(DateTime.fromISO(birthDate), "months").months);
    return monthCount <= MAX_AGE_IN_MONTHS
      ? t("age.months", { count: monthCount })
      : t("age.years", { count: Math.floor(monthCount / 12) });
  };
}
