import { addDays, getWeekday, getWeekStart, listDates, type Meal } from "@nidelle/contracts";
import { useRef, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View, type LayoutChangeEvent } from "react-native";
import type { KeyboardAwareScrollViewRef } from "react-native-keyboard-controller";
import { useWeekMeals } from "../../api/meals";
import { useSession, useToday } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { RowSection } from "../../components/layout/Section";
import { WeekStepper } from "../../components/filters/WeekStepper";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { CopyMenuDialog } from "./CopyMenuDialog";
import { MealRow } from "./MealRow";

interface DayMenuProps {
  date: string;
  weekMeals: Meal[];
  onLayout?: (event: LayoutChangeEvent) => void;
}

/** Renders nothing for a closed weekday that has no meal. */
function DayMenu({ date, weekMeals, onLayout }: DayMenuProps): ReactElement | null {
  const { t } = useTranslation(["meals", "common"]);
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const { user, facility } = useSession();
  const today = useToday();
  const isManager = user.role === "manager";
  const weekday = getWeekday(date);
  const meals = weekMeals
    .filter((meal) => meal.date === date)
    .sort((first, second) => first.time.localeCompare(second.time));

  if (meals.length === 0 && !facility.openWeekdays.includes(weekday)) {
    return null;
  }
  const dayLabel = t("menu.day", { weekday: t(`common:weekdays.${weekday}`), date: formatDate(date, "short") });
  return (
    <View onLayout={onLayout}>
      <RowSection
        title={date === today ? t("menu.today", { day: dayLabel }) : dayLabel}
        emptyText={t(isManager ? "menu.emptyDayForManager" : "menu.emptyDay")}
        action={
          isManager && {
            label: `${t("mealForm.add")}, ${dayLabel}`,
            onPress: () => navigation.navigate("MealForm", { date }),
          }
        }
      >
        {meals.map((meal) => (
          <MealRow
            key={meal.id}
            meal={meal}
            onPress={isManager ? () => navigation.navigate("MealForm", { date, mealId: meal.id }) : undefined}
          />
        ))}
      </RowSection>
    </View>
  );
}

export function WeeklyMenuScreen(): ReactElement {
  const { t } = useTranslation("meals");
  const isManager = useSession().user.role === "manager";
  const today = useToday();
  const [weekStart, setWeekStart] = useState(getWeekStart(today));
  const [isCopying, setIsCopying] = useState(false);
  const mealsQuery = useWeekMeals(weekStart);
  const dates = listDates(weekStart, addDays(weekStart, 6));
  const scrollViewRef = useRef<KeyboardAwareScrollViewRef>(null);
  const hasScrolledRef = useRef(false);

  /** Runs once, so that a later change of layout does not move the user's position. */
  function scrollToToday({ nativeEvent }: LayoutChangeEvent): void {
    if (!hasScrolledRef.current) {
      hasScrolledRef.current = true;
      scrollViewRef.current?.scrollTo({ y: nativeEvent.layout.y, animated: false });
    }
  }

  return (
    <Screen
      title={t("menu.title")}
      footer={
        isManager && (
          <Button variant="tonal" icon="copy-outline" label={t("copy.title")} onPress={() => setIsCopying(true)} />
        )
      }
    >
      <View className="w-full max-w-2xl self-center px-4 pb-1">
        <WeekStepper weekStart={weekStart} onChange={setWeekStart} />
      </View>
      <ScrollContent key={weekStart} ref={scrollViewRef} onRefresh={mealsQuery.refetch}>
        <QueryContent query={mealsQuery}>
          {(meals) =>
            dates.map((date) => (
              <DayMenu key={date} date={date} weekMeals={meals} onLayout={date === today ? scrollToToday : undefined} />
            ))
          }
        </QueryContent>
      </ScrollContent>
      {isCopying && <CopyMenuDialog weekStart={weekStart} onClose={() => setIsCopying(false)} />}
    </Screen>
  );
}
