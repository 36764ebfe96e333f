import type { EnrollmentChange } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useGroups } from "../../../api/facility";
import { useSession } from "../../../auth/useSession";
import { useScheduleFormatter } from "../../../components/children/useScheduleFormatter";
import { useFormatters } from "../../../i18n/useFormatters";

/** Describes a planned change: when it applies, and each term that it changes. */
export function useChangeFormatter(): (change: EnrollmentChange) => { title: string; subtitle: string } {
  const { t } = useTranslation("children");
  const { facility } = useSession();
  const { formatDate, formatClockTime } = useFormatters();
  const formatSchedule = useScheduleFormatter();
  const groups = useGroups().data ?? [];

  return ({ effectiveDate, isReturn, terms: { groupId, schedule, expectedArrivalTime } }) => {
    const group = groups.find(({ id }) => id === groupId);
    const lines = [
      group && t("changes.group", { name: group.name }),
      schedule && t("changes.schedule", { days: formatSchedule(schedule) }),
      expectedArrivalTime !== undefined &&
        t("changes.arrival", { time: formatClockTime(expectedArrivalTime ?? facility.expectedArrivalTime) }),
    ];
    return {
      title: t(isReturn ? "changes.returnsOn" : "changes.changesOn", { date: formatDate(effectiveDate) }),
      subtitle: lines.filter(Boolean).join("\n"),
    };
  };
}
