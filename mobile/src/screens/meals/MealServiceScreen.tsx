import { buildMealRooms, getMealPeriod, isMealManager, type Meal } from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useRoster } from "../../api/attendance/queries";
import { useHome } from "../../api/home";
import { useSafetyProfiles } from "../../api/meals";
import { useSession, useToday } from "../../auth/useSession";
import { IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { Notice } from "../../components/Notice";
import type { PlaceholderProps } from "../../components/Placeholder";
import { QueryList } from "../../components/QueryList";
import { Screen } from "../../components/layout/Screen";
import { SegmentedFilter } from "../../components/filters/SegmentedFilter";
import { useFormatters } from "../../i18n/useFormatters";
import { useConnectionStatus } from "../../realtime/useSocket";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useDoubleTapGuard } from "../../utils/useDoubleTapGuard";
import { MealSummary } from "./MealSummary";
import { PlateCard } from "./PlateCard";
import { PlateCheckDialog } from "./PlateCheckDialog";
import { FacilityRoomCounts, RoomCounts } from "./RoomCounts";
import { useMealService, type MealService } from "./useMealService";
import type { PlateSnapshot } from "./usePlateChecks";

function useEmptyState({ dayMeals, unknownChildNames }: MealService): PlaceholderProps {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const today = useToday();

  if (dayMeals.length === 0) {
    return {
      icon: "restaurant-outline",
      title: t("service.noMeal"),
      message: t("service.noMealHint"),
      action: isMealManager(user) && {
        label: t("mealForm.add"),
        onPress: () => navigation.navigate("MealForm", { date: today }),
      },
    };
  }
  return unknownChildNames.length > 0
    ? { icon: "help-circle-outline", title: t("safety.unknown") }
    : { icon: "nutrition-outline", title: t("service.noPlates"), message: t("service.noPlatesHint") };
}

export function MealServiceScreen({ route }: ScreenProps<"MealService">): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { formatClockTime, formatDateTime } = useFormatters();
  const isOffline = useConnectionStatus() === "offline";
  const { user } = useSession();
  const isKitchenStaff = user.role === "educator" && user.canManageMeals;
  const homeQuery = useHome();
  const rosterQuery = useRoster();
  const profilesQuery = useSafetyProfiles();
  const service = useMealService(homeQuery.data?.meals, rosterQuery.data ?? homeQuery.data?.roster);
  const emptyState = useEmptyState(service);
  // One guard for the list: a check resizes its card, so a second tap can hit another child's button.
  const { runAction } = useDoubleTapGuard();
  const [openPlate, setOpenPlate] = useState<PlateSnapshot | null>(null);

  const { dayMeals, currentMeals, locations, unknownChildNames } = service;
  const meal = dayMeals.find(({ id }) => id === route.params?.mealId) ?? currentMeals[0];
  const rows = meal ? service.listPlates(meal).map((plate) => ({ id: plate.childId, meal, plate })) : [];
  const query = {
    data: homeQuery.data && profilesQuery.data,
    error: homeQuery.error ?? profilesQuery.error ?? rosterQuery.error,
    refetch: () => Promise.all([homeQuery.refetch(), profilesQuery.refetch(), rosterQuery.refetch()]),
  };
  const isLoaded = query.data !== undefined;
  const updatedAt = new Date(Math.min(homeQuery.dataUpdatedAt, profilesQuery.dataUpdatedAt)).toISOString();

  function formatMealOption(option: Meal): string {
    const period = getMealPeriod(option);
    const label = t(`shortPeriods.${period}`);
    const isPeriodRepeated = dayMeals.filter((dayMeal) => getMealPeriod(dayMeal) === period).length > 1;
    return isPeriodRepeated ? `${label} ${formatClockTime(option.time)}` : label;
  }

  const header = (
    <>
      {isLoaded && (isOffline || query.error !== null) && (
        <Notice tone="warning" message={t("service.outdated", { time: formatDateTime(updatedAt) })} />
      )}
      {meal && dayMeals.length > 1 && (
        <SegmentedFilter
          label={t("mealForm.slot")}
          options={dayMeals.map((dayMeal) => ({ value: dayMeal.id, label: formatMealOption(dayMeal) }))}
          value={meal.id}
          onChange={(mealId) => navigation.setParams({ mealId })}
        />
      )}
      {meal && !currentMeals.includes(meal) && <Notice tone="primary" message={t("service.notCurrent")} />}
      {meal && (
        <Card>
          <MealSummary meal={meal} />
          {isKitchenStaff && <FacilityRoomCounts mealId={meal.id} />}
          {!isKitchenStaff && isLoaded && (
            <RoomCounts
              rooms={buildMealRooms(
                locations,
                rows.map(({ plate }) => plate),
              )}
            />
          )}
        </Card>
      )}
      {!profilesQuery.isPending && unknownChildNames.length > 0 && (
        <Notice
          tone="danger"
          title={t("safety.unknown")}
          message={t("service.unknownChildren", { names: unknownChildNames.join(", ") })}
        />
      )}
    </>
  );

  return (
    <Screen
      title={t("service.title")}
      headerRight={
        <IconButton icon="calendar-outline" label={t("menu.title")} onPress={() => navigation.navigate("WeeklyMenu")} />
      }
    >
      <QueryList
        query={query}
        items={rows}
        header={header}
        emptyState={emptyState}
        renderItem={(row) => (
          <PlateCard meal={row.meal} plate={row.plate} runAction={runAction} onOpenDialog={() => setOpenPlate(row)} />
        )}
      />
      {openPlate && (
        <PlateCheckDialog meal={openPlate.meal} plate={openPlate.plate} onClose={() => setOpenPlate(null)} />
      )}
    </Screen>
  );
}
