import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";
import { isEntryDelayed } from "../../offline/outboxStore";
import { useOutbox, useUnsentEntries } from "../../offline/useOutbox";
import type { TileMark } from "../children/tileMark";
import { useLocationFormatter } from "../../i18n/useLocationFormatter";
import type { RosterEntry } from "./rosterEntries";

export function useAttendanceMarks(entries: RosterEntry[]): TileMark[] {
  const { t } = useTranslation(["attendance", "offline"]);
  const formatLocation = useLocationFormatter();
  const unsentEntries = useUnsentEntries().filter(({ kind }) => kind.resource === "attendance");
  const delayedEntries = useStore(
    useOutbox().store,
    useShallow((state) => unsentEntries.filter((entry) => isEntryDelayed(state, entry))),
  );

  return entries.flatMap(({ id: childId, location, ...entry }) => {
    const overrideRequest = entry.status === "present" ? entry.overrideRequest : null;
    const pickupName = entry.attendance.visits.at(-1)?.pickupName ?? null;
    const marks: (Omit<TileMark, "childId"> | false)[] = [
      entry.pickupRules.restrictions.length > 0 && {
        isSafety: true,
        isPersistent: true,
        icon: "hand-left",
        tone: "danger",
        label: t("pickup.restrictionBadge"),
      },
      overrideRequest?.status === "declined" && {
        isSafety: true,
        icon: "close",
        tone: "danger",
        label: t("marks.declined"),
        description: t("overrideRequest.declinedBadge", { pickupName: overrideRequest.pickupName }),
      },
      overrideRequest?.status === "pending" && {
        icon: "hourglass",
        tone: "warning",
        label: t("marks.pending"),
        description: t("overrideRequest.pendingBadge"),
      },
      entry.unconfirmedArrivalId !== null && { icon: "help", tone: "warning", label: t("presence.badge") },
      location !== null &&
        location.id !== entry.groupId && { icon: "location", tone: "messages", label: formatLocation(location) },
      delayedEntries.some(({ orderingKey }) => orderingKey === childId) && {
        icon: "cloud-upload",
        tone: "warning",
        label: t("marks.unsent"),
        description: t("offline:unsentMark"),
      },
      pickupName !== null && { icon: "walk", tone: "secondary", label: t("pickup.with", { name: pickupName }) },
    ];
    return marks.filter((mark) => mark !== false).map((mark) => ({ ...mark, childId }));
  });
}
