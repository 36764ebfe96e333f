import type { StaffPresence } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AppText } from "../../components/AppText";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { Section } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { RatioPill } from "../../components/rooms/RatioPill";
import { getFacilityRatio, getRoomRatio, type RoomState } from "../../components/rooms/roomStates";
import { useFormatters } from "../../i18n/useFormatters";
import { RatioTiles } from "./RatioTiles";
import { useRoomFormatters } from "./useRoomFormatters";

interface FacilityRatioSectionProps extends Pick<RoomState, "rules" | "isStaffRecorded"> {
  rooms: RoomState[];
  presentStaff: StaffPresence[];
}

/** The whole facility's counts, each room, and the staff who are in no room. */
export function FacilityRatioSection({
  rooms,
  rules,
  isStaffRecorded,
  presentStaff,
}: FacilityRatioSectionProps): ReactElement {
  const { t } = useTranslation("rooms");
  const { formatTime } = useFormatters();
  const { formatRoomSummary } = useRoomFormatters();
  const uncountedStaff = presentStaff.filter(({ groupId }) => groupId === null);

  return (
    <Section title={t("room.facility")}>
      <RatioTiles counts={getFacilityRatio(rooms, rules)} isStaffRecorded={isStaffRecorded} />
      <Card>
        {rooms.map((room) => (
          <ListRow
            key={room.group.id}
            title={room.group.name}
            subtitle={formatRoomSummary(room)}
            trailing={isStaffRecorded && <RatioPill counts={getRoomRatio(room)} />}
          >
            {room.staff.length > 0 && (
              <AppText variant="caption">{room.staff.map(({ userName }) => userName).join(", ")}</AppText>
            )}
          </ListRow>
        ))}
        {uncountedStaff.map(({ userId, userName, isOnBreak, at }) => (
          <ListRow
            key={userId}
            leading={<Avatar personId={userId} name={userName} />}
            title={userName}
            subtitle={t(isOnBreak ? "presence.onBreak" : "presence.elsewhere", { time: formatTime(at) })}
          />
        ))}
      </Card>
    </Section>
  );
}
