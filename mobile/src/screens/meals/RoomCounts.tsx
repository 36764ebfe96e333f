import { containsAllergen, getFullName, mealEndpoints, MINUTE_MS, type MealRoom } from "@nidelle/contracts";
import { useQuery } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useApiClient } from "../../api/useApi";
import { buildQueryOptions } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { QueryContent } from "../../components/QueryContent";
import { usePlateFormatter } from "./usePlateFormatter";

function RoomCount({ room, presentCount, expectedCount, specialPlates }: MealRoom): ReactElement {
  const { t } = useTranslation("meals");
  const formatPlate = usePlateFormatter();
  const counts = [
    t("kitchen.presentCount", { count: presentCount }),
    expectedCount > 0 && t("kitchen.expectedCount", { count: expectedCount }),
  ];
  return (
    <View className="gap-0.5 rounded-control bg-inset p-3">
      <View className="flex-row flex-wrap justify-between gap-x-4">
        <AppText color="secondary">{room}</AppText>
        <AppText variant="strong">{counts.filter(Boolean).join(" + ")}</AppText>
      </View>
      {specialPlates.map((plate) => (
        <AppText key={plate.childId} variant="label" color={containsAllergen(plate) ? "danger" : "foreground"}>
          {t(plate.isPresent ? "kitchen.specialPlate" : "kitchen.expectedSpecialPlate", {
            plate: formatPlate(plate, getFullName(plate)),
          })}
        </AppText>
      ))}
    </View>
  );
}

/** The portions and the special plates to prepare for each room. */
export function RoomCounts({ rooms }: { rooms: MealRoom[] }): ReactElement {
  return (
    <View className="gap-2 px-3 pb-3">
      {rooms.map((room) => (
        <RoomCount key={room.room} {...room} />
      ))}
    </View>
  );
}

/** For the kitchen, whose roster and attendance events cover only its own groups. It therefore polls the server. */
export function FacilityRoomCounts({ mealId }: { mealId: string }): ReactElement {
  const roomsQuery = useQuery({
    ...buildQueryOptions(useApiClient(), mealEndpoints.listMealRooms, { params: { id: mealId } }),
    refetchInterval: MINUTE_MS,
  });
  return <QueryContent query={roomsQuery}>{({ items }) => <RoomCounts rooms={items} />}</QueryContent>;
}
