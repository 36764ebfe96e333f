import { deriveAttendanceDay, getDuplicateOfId, type AttendanceEventType } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { isEffectiveEvent, type LocalEvent } from "../../api/attendance/outbox";
import { useRoster } from "../../api/attendance/queries";
import { Badge } from "../../components/Badge";
import { IconTile, type IconName } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { RowSection } from "../../components/layout/Section";
import { useFormatters } from "../../i18n/useFormatters";

const EVENT_ICONS: Record<AttendanceEventType, IconName> = {
  arrival: "log-in",
  transfer: "swap-horizontal",
  departure: "log-out",
};

interface EventRowProps {
  event: LocalEvent;
  isDuplicate: boolean;
  room?: string;
  onPress?: () => void;
}

function EventRow({ event, isDuplicate, room, onPress }: EventRowProps): ReactElement {
  const { t } = useTranslation("attendance");
  const { formatTime } = useFormatters();
  const isActive = isEffectiveEvent(event) && !isDuplicate;
  const detailLines = [
    event.pickupName ? t("pickup.with", { name: event.pickupName }) : room,
    event.byUserName && t("history.recordedBy", { name: event.byUserName }),
    event.overrideReason && t("history.override", { reason: event.overrideReason }),
    event.correctionReason && t("history.correction", { reason: event.correctionReason }),
    event.supersededReason && t("history.correction", { reason: event.supersededReason }),
  ];

  return (
    <ListRow
      leading={<IconTile name={EVENT_ICONS[event.type]} tone={isActive ? "attendance" : "secondary"} />}
      title={`${t(`eventTypes.${event.type}`)} · ${formatTime(event.at)}`}
      subtitle={detailLines.filter(Boolean).join("\n")}
      onPress={isActive ? onPress : undefined}
    >
      {isDuplicate && <Badge icon="copy-outline" tone="secondary" label={t("history.duplicate")} />}
      {event.isPending && <Badge icon="cloud-upload-outline" tone="warning" label={t("history.pending")} />}
      {event.recordedOffline && (
        <Badge icon="cloud-offline-outline" tone="secondary" label={t("history.recordedOffline")} />
      )}
      {event.supersededAt && (
        <Badge
          icon="close-circle-outline"
          tone="secondary"
          label={t("history.supersededBy", { name: event.supersededByUserName })}
        />
      )}
    </ListRow>
  );
}

interface EventHistoryProps {
  events: LocalEvent[];
  /** Undefined when the day is read-only. */
  onEdit?: (event: LocalEvent) => void;
}

export function EventHistory({ events, onEdit }: EventHistoryProps): ReactElement {
  const { t } = useTranslation("attendance");
  const groups = useRoster().data?.groups;
  const day = deriveAttendanceDay(events.filter(isEffectiveEvent));

  return (
    <RowSection title={t("history.events")} emptyText={t("history.empty")}>
      {events.map((event) => (
        <EventRow
          key={event.id}
          event={event}
          isDuplicate={getDuplicateOfId(day, event.id) !== null}
          room={groups?.find((group) => group.id === event.groupId)?.room}
          onPress={onEdit && (() => onEdit(event))}
        />
      ))}
    </RowSection>
  );
}
