import type { ChildDayStatus } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Badge, type BadgeAppearance } from "../../components/Badge";
import { useFormatters } from "../../i18n/useFormatters";
import { UnsentMark } from "../../offline/UnsentMark";
import { useUnsentEntries } from "../../offline/useOutbox";
import type { RosterEntry } from "../../components/attendance/rosterEntries";

export const STATUS_APPEARANCES: Record<ChildDayStatus, BadgeAppearance> = {
  present: { icon: "checkmark-circle", tone: "success" },
  left: { icon: "home", tone: "primary" },
  expected: { icon: "time", tone: "warning" },
  expected_absent: { icon: "calendar", tone: "messages" },
  absent: { icon: "close-circle", tone: "secondary" },
  not_scheduled: { icon: "remove-circle-outline", tone: "secondary" },
};

/** Positioned on the top edge of its parent, so that it does not change the parent's height. */
export function UnsentAttendanceMark({ childId }: { childId: string }): ReactElement {
  const entries = useUnsentEntries().filter(
    ({ kind, orderingKey }) => kind.resource === "attendance" && orderingKey === childId,
  );
  return (
    <View pointerEvents="none" className="absolute -top-3 right-3">
      <UnsentMark entries={entries} />
    </View>
  );
}

export function AttendanceBadges({ entry }: { entry: RosterEntry }): ReactElement {
  const { t } = useTranslation(["attendance", "absences"]);
  const { formatTime } = useFormatters();
  const lastVisit = entry.attendance.visits.at(-1);
  const time = lastVisit && formatTime(lastVisit.departureAt ?? lastVisit.arrivalAt);
  const { status, absence } = entry;
  const overrideRequest = status === "present" ? entry.overrideRequest : null;

  function getStatusLabel(): string {
    if (status === "expected_absent" && absence?.status === "approved") {
      return t("statuses.approvedAbsence", { kind: t(`absences:kinds.${absence.kind}`) });
    }
    return status === "not_scheduled" && !entry.isOpen ? t("statuses.closed") : t(`statuses.${status}`, { time });
  }

  return (
    <>
      <Badge {...STATUS_APPEARANCES[status]} label={getStatusLabel()} />
      {Boolean(entry.unconfirmedArrivalId) && <Badge icon="help-circle" tone="warning" label={t("presence.badge")} />}
      {overrideRequest?.status === "pending" && (
        <Badge icon="hourglass" tone="warning" label={t("overrideRequest.pendingBadge")} />
      )}
      {overrideRequest?.status === "declined" && (
        <Badge
          icon="hand-left"
          tone="danger"
          label={t("overrideRequest.declinedBadge", { pickupName: overrideRequest.pickupName })}
        />
      )}
      {lastVisit?.pickupName && (
        <Badge icon="walk" tone="secondary" label={t("pickup.with", { name: lastVisit.pickupName })} />
      )}
      {entry.location && entry.location.id !== entry.groupId && (
        <Badge icon="location" tone="messages" label={entry.location.room} />
      )}
      {entry.pickupRules.restrictions.length > 0 && (
        <Badge icon="hand-left" tone="danger" label={t("pickup.restrictionBadge")} />
      )}
    </>
  );
}
