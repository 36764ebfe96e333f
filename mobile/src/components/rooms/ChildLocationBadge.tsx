import { deriveAttendanceDay } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useRoster } from "../../api/attendance/queries";
import { Badge } from "../Badge";
import { useLocationFormatter } from "../../i18n/useLocationFormatter";

/** Renders only while the child is in the yard or on an outing. */
export function ChildLocationBadge({ childId }: { childId: string }): ReactElement | null {
  const formatLocation = useLocationFormatter();
  const roster = useRoster().data;
  const { locationGroupId } = deriveAttendanceDay(roster?.children.find(({ id }) => id === childId)?.events ?? []);
  const group = roster?.groups.find(({ id }) => id === locationGroupId);
  if (!group || group.location === "room") {
    return null;
  }
  return <Badge icon="location" tone="messages" label={formatLocation(group)} />;
}
