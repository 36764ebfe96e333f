import { joinDetails, GROUP_LOCATIONS, listPresentStaff, type RoomOverview } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useChangeLocation, useRoomOverview } from "../../api/rooms";
import { getDistinctRoom } from "../../utils/getDistinctRoom";
import { useSession } from "../../auth/useSession";
import { ChipGroup } from "../../components/Chip";
import { useSetupPlaceholder } from "../../components/facility/useSetupPlaceholder";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { TwoColumns } from "../../components/layout/TwoColumns";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { findCurrentRoom, findOwnRoom, getRoomRatio, useRoomStates } from "../../components/rooms/roomStates";
import { useToast } from "../../components/Toast";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { FacilityRatioSection } from "./FacilityRatioSection";
import { MoveRoomButton } from "./MoveRoomButton";
import { OwnPresenceSection } from "./OwnPresenceSection";
import { RatioTiles } from "./RatioTiles";
import { WalkingSection } from "./WalkingSection";

function RoomContent({ overview, groupId }: { overview: RoomOverview; groupId?: string }): ReactElement {
  const { t } = useTranslation(["rooms", "common"]);
  const navigation = useAppNavigation();
  const { user } = useSession();
  const { showError } = useToast();
  const rooms = useRoomStates();
  const changeLocation = useChangeLocation();
  const emptyState = useSetupPlaceholder(rooms.length);

  const currentRoom = findCurrentRoom(rooms, user.id);
  const room =
    rooms.find(({ group }) => group.id === groupId) ?? currentRoom ?? findOwnRoom(rooms, user.id) ?? rooms[0];
  if (!room) {
    return <Placeholder {...emptyState} />;
  }
  const { group, rules, isStaffRecorded, isInScope } = room;
  const presentStaff = listPresentStaff(overview.staffEvents);
  const otherRooms = rooms.filter((otherRoom) => otherRoom !== room);
  const isUserInRoom = currentRoom === room;

  const roomSections = (
    <>
      <Section title={joinDetails([group.name, getDistinctRoom(group.name, group.room)])}>
        <View className="gap-3">
          <RatioTiles counts={getRoomRatio(room)} isStaffRecorded={isStaffRecorded} />
          {(isInScope || isUserInRoom) && (
            <SegmentedFilter
              label={t("room.location")}
              options={GROUP_LOCATIONS.map((value) => ({ value, label: t(`locations.${value}`) }))}
              value={group.location}
              onChange={(location) => changeLocation.mutate({ group, location }, { onError: showError })}
            />
          )}
          {isInScope && otherRooms.length > 0 && (
            <MoveRoomButton room={room} destinations={otherRooms} isUserInRoom={isUserInRoom} />
          )}
        </View>
      </Section>
      <OwnPresenceSection
        presence={presentStaff.find(({ userId }) => userId === user.id)}
        currentRoom={currentRoom}
        displayedGroupId={group.id}
      />
      {isInScope && rules.nonWalkingChildrenPerAdult !== null && <WalkingSection groupId={group.id} />}
    </>
  );

  return (
    <>
      {otherRooms.length > 0 && (
        <ChipGroup
          isScrollable
          label={t("common:fields.group")}
          options={rooms.map(({ group: { id, name } }) => ({ value: id, label: name }))}
          value={group.id}
          onChange={(id) => navigation.setParams({ groupId: id })}
        />
      )}
      <TwoColumns
        first={roomSections}
        second={
          <FacilityRatioSection
            rooms={rooms}
            rules={rules}
            isStaffRecorded={isStaffRecorded}
            presentStaff={presentStaff}
          />
        }
      />
    </>
  );
}

export function RoomScreen({ route }: ScreenProps<"Room">): ReactElement {
  const { t } = useTranslation("rooms");
  const query = useRoomOverview({ isPolled: true });
  return (
    <Screen title={t("room.title")}>
      <ScrollContent isWide onRefresh={query.refetch}>
        <QueryContent query={query}>
          {(overview) => <RoomContent overview={overview} groupId={route.params?.groupId} />}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
