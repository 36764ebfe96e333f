import { WEEKDAYS, type Schedule } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";

export function useScheduleFormatter(): (schedule: Schedule) => string {
  const { t } = useTranslation(["children", "common"]);
  return (schedule) =>
    WEEKDAYS.filter((weekday) => schedule[weekday])
      .map((weekday) => `${t(`common:shortWeekdays.${weekday}`)}${schedule[weekday] === "half" ? " ½" : ""}`)
      .join(", ") || t("schedule.occasional");
}
