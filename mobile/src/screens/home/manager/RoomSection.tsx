import type { RosterGroup } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useWindowDimensions, View } from "react-native";
import { AppText } from "../../../components/AppText";
import { belongsToGroup, type RosterEntry } from "../../../components/attendance/rosterEntries";
import { Button } from "../../../components/Button";
import { useMeasuredWidth } from "../../../components/layout/useMeasuredWidth";
import { useRoomStates } from "../../../components/rooms/roomStates";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { RoomCard } from "./RoomCard";

const TWO_CARD_MIN_WIDTH_DP = 600;

export function RoomSection({ groups, entries }: { groups: RosterGroup[]; entries: RosterEntry[] }): ReactElement {
  const { t } = useTranslation("home");
  const navigation = useAppNavigation();
  const { fontScale } = useWindowDimensions();
  const { width, onLayout } = useMeasuredWidth();
  const rooms = useRoomStates();
  const widthClass = width / fontScale >= TWO_CARD_MIN_WIDTH_DP ? "w-1/2" : "w-full";

  return (
    <View className="gap-1" onLayout={onLayout}>
      <View className="min-h-9 flex-row items-center">
        <AppText role="heading" variant="heading" className="flex-1">
          {t("rooms.title")}
        </AppText>
        <Button
          variant="text"
          icon="walk"
          label={t("quickActions.rollCall")}
          onPress={() => navigation.navigate("RollCall")}
          className="-my-1.5 -mr-3"
        />
      </View>
      <View className="-m-1 flex-row flex-wrap">
        {groups.map((group) => (
          <View key={group.id} className={`p-1 ${widthClass}`}>
            <RoomCard
              group={group}
              room={rooms.find((room) => room.group.id === group.id)}
              entries={entries.filter((entry) => belongsToGroup(entry, group.id))}
            />
          </View>
        ))}
      </View>
    </View>
  );
}
