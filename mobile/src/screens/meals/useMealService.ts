import {
  buildMealPlates,
  getFullName,
  getLocalTime,
  listCurrentMeals,
  type ChildLocation,
  type Meal,
  type MealHomeSection,
  type MealPlate,
  type Roster,
} from "@nidelle/contracts";
import { useSafetyProfiles } from "../../api/meals";
import { useSession, useToday } from "../../auth/useSession";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { useRosterEntries } from "../../components/attendance/rosterEntries";
import { usePlateChecks } from "./usePlateChecks";

export interface MealService {
  dayMeals: Meal[];
  currentMeals: Meal[];
  locations: ChildLocation[];
  /** The children on the roster whose safety profile is not on the device. They have no plate. */
  unknownChildNames: string[];
  /** Flagged plates first, except that absent children come after every present child. */
  listPlates(meal: Meal): MealPlate[];
}

/** Derives today's meal service on the device, from persisted queries only, so that it is available offline. */
export function useMealService(section: MealHomeSection | undefined, roster: Roster | undefined): MealService {
  const { timezone } = useSession().facility;
  const today = useToday();
  const currentTime = useCurrentTime();
  const entries = useRosterEntries(roster);
  const profiles = useSafetyProfiles(entries.map(({ id }) => id)).data ?? [];
  const checks = usePlateChecks(section ?? { meals: [], checks: [] });

  const loadedChildIds = new Set(profiles.map(({ id }) => id));
  const dayMeals = section?.meals.filter((meal) => meal.date === today) ?? [];
  const locations = entries.map((entry) => {
    const isPresent = roster?.date === today && entry.attendance.isPresent;
    const group = roster?.groups.find(({ id }) => id === entry.groupId);
    return {
      childId: entry.id,
      groupName: group?.name ?? null,
      isPresent,
      room: isPresent && entry.location ? entry.location.room : null,
      expectedRoom: group && entry.status === "expected" ? group.room : null,
    };
  });

  return {
    dayMeals,
    currentMeals: listCurrentMeals(dayMeals, getLocalTime(currentTime, timezone)),
    locations,
    unknownChildNames: entries.filter(({ id }) => !loadedChildIds.has(id)).map(getFullName),
    listPlates: (meal) =>
      buildMealPlates({ meal, today, locations, profiles, checks }).sort(
        (first, second) => Number(second.isPresent) - Number(first.isPresent),
      ),
  };
}
