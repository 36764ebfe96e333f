import type { ChildDayStatus } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useFormatters } from "../../i18n/useFormatters";
import type { BadgeAppearance } from "../Badge";
import type { RosterEntry } from "./rosterEntries";

export const STATUS_APPEARANCES: Record<ChildDayStatus, BadgeAppearance> = {
  present: { icon: "checkmark-circle", tone: "success" },
  left: { icon: "home", tone: "secondary" },
  expected: { icon: "time", tone: "warning" },
  expected_absent: { icon: "calendar", tone: "secondary" },
  absent: { icon: "close-circle", tone: "secondary" },
  not_scheduled: { icon: "remove-circle-outline", tone: "secondary" },
};

const COUNT_NAMES = ["present", "elsewhere", "expected", "expected_absent", "left"] as const;

interface StatusFormatters {
  formatStatus(entry: RosterEntry): string;
  /** One word or a time, to display beside the status icon. */
  formatShortStatus(entry: RosterEntry): string;
  /** The non-zero count of each status. With `groupId`, a child who is in another room has a separate count. */
  formatCounts(entries: RosterEntry[], groupId?: string): string;
}

export function useStatusFormatters(): StatusFormatters {
  const { t } = useTranslation(["attendance", "absences"]);
  const { formatTime } = useFormatters();

  function formatStatusText(style: "statuses" | "shortStatuses", entry: RosterEntry): string {
    const { status, absence, attendance } = entry;
    const showsReason = absence?.kind === "sick" || (absence?.kind === "vacation" && absence.status === "approved");
    if (status === "expected_absent" && showsReason) {
      return t(`${style}.approvedAbsence`, { kind: t(`absences:kinds.${absence.kind}`) });
    }
    if (status === "not_scheduled" && !entry.isOpen) {
      return t(`${style}.closed`);
    }
    const lastVisit = attendance.visits.at(-1);
    const time = lastVisit && formatTime(lastVisit.departureAt ?? lastVisit.arrivalAt);
    return t(style === "statuses" ? `statuses.${status}` : `shortStatuses.${status}`, { time });
  }

  function formatCounts(entries: RosterEntry[], groupId?: string): string {
    const names = entries.map(({ status, location }) =>
      groupId && location && location.id !== groupId ? "elsewhere" : status,
    );
    return COUNT_NAMES.map((name) => ({ name, count: names.filter((entryName) => entryName === name).length }))
      .filter(({ name, count }) => count > 0 || name === "present")
      .map(({ name, count }) => t(`summary.${name}`, { count }))
      .join(" · ");
  }

  return {
    formatStatus: (entry) => formatStatusText("statuses", entry),
    formatShortStatus: (entry) => formatStatusText("shortStatuses", entry),
    formatCounts,
  };
}
