import { addDays, getWeekday, getWeekStart, isMealManager, listDates, type Meal } from "@nidelle/contracts";
import { useRef, useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View, type LayoutChangeEvent } from "react-native";
import type { KeyboardAwareScrollViewRef } from "react-native-keyboard-controller";
import { useWeekMeals } from "../../api/meals";
import { useSession, useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button, IconButton } from "../../components/Button";
import { Card } from "../../components/Card";
import { WeekStepper } from "../../components/filters/WeekStepper";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { WeekGrid, type WeekGridDay } from "../../components/layout/WeekGrid";
import { QueryContent } from "../../components/QueryContent";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useLayout } from "../../theme/useLayout";
import { CopyMenuDialog } from "./CopyMenuDialog";
import { MealSummary } from "./MealSummary";
import { PrintSheet } from "./PrintSheet";

function DayMenu({ date, meals }: { date: string; meals: Meal[] }): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const canEdit = isMealManager(useSession().user);
  return (
    <>
      {meals.map((meal) => (
        <Card key={meal.id}>
          {canEdit ? (
            <Pressable
              role="button"
              className="active:opacity-60"
              onPress={() => navigation.navigate("MealForm", { date, mealId: meal.id })}
            >
              <MealSummary meal={meal} />
            </Pressable>
          ) : (
            <MealSummary meal={meal} />
          )}
        </Card>
      ))}
      {meals.length === 0 && (
        <AppText color="secondary" className="p-3 text-center">
          {t("menu.emptyDay")}
        </AppText>
      )}
      {canEdit && (
        <Button
          variant="text"
          icon="add"
          label={t("mealForm.slot")}
          accessibilityLabel={`${t("mealForm.add")}, ${formatDate(date, "weekday")}`}
          onPress={() => navigation.navigate("MealForm", { date })}
        />
      )}
    </>
  );
}

function DaySection({
  day: { date, content },
  onLayout,
}: {
  day: WeekGridDay;
  onLayout?: (event: LayoutChangeEvent) => void;
}): ReactElement {
  const { t } = useTranslation(["meals", "common"]);
  const { formatDate } = useFormatters();
  const isToday = date === useToday();
  const label = t("menu.day", { weekday: t(`common:weekdays.${getWeekday(date)}`), date: formatDate(date, "short") });
  return (
    <View onLayout={onLayout}>
      <Section title={isToday ? t("menu.today", { day: label }) : label}>{content}</Section>
    </View>
  );
}

export function WeeklyMenuScreen({ route }: ScreenProps<"WeeklyMenu">): ReactElement {
  const { t } = useTranslation("meals");
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const today = useToday();
  const [requestedDate, setRequestedDate] = useState(route.params?.date ?? today);
  const [openSheet, setOpenSheet] = useState<"copy" | "print" | null>(null);
  const weekStart = getWeekStart(requestedDate);
  const mealsQuery = useWeekMeals(weekStart);
  const { hasTwoColumns } = useLayout();
  const scrollViewRef = useRef<KeyboardAwareScrollViewRef>(null);
  const hasScrolledRef = useRef(false);

  /** Runs once, so that a later change of layout does not move the user's position. */
  function scrollToDay({ nativeEvent }: LayoutChangeEvent): void {
    if (!hasScrolledRef.current) {
      hasScrolledRef.current = true;
      scrollViewRef.current?.scrollTo({ y: nativeEvent.layout.y, animated: false });
    }
  }

  function buildDay(date: string): WeekGridDay {
    const meals = (mealsQuery.data ?? [])
      .filter((meal) => meal.date === date)
      .sort((first, second) => first.time.localeCompare(second.time));
    return {
      date,
      hasItems: meals.length > 0,
      summary: t("menu.mealCount", { count: meals.length }),
      content: <DayMenu date={date} meals={meals} />,
    };
  }

  const days = listDates(weekStart, addDays(weekStart, 6))
    .map(buildDay)
    .filter(({ date, hasItems }) => hasItems || facility.openWeekdays.includes(getWeekday(date)));

  const footer = isMealManager(user) && (
    <View className="flex-row flex-wrap gap-2">
      <Button
        variant="tonal"
        className="grow"
        icon="book-outline"
        label={t("dishes.title")}
        onPress={() => navigation.navigate("DishList")}
      />
      <Button
        variant="tonal"
        className="grow"
        icon="copy-outline"
        label={t("copy.title")}
        onPress={() => setOpenSheet("copy")}
      />
    </View>
  );
  return (
    <Screen
      title={t("menu.title")}
      headerRight={<IconButton icon="print-outline" label={t("print.title")} onPress={() => setOpenSheet("print")} />}
      footer={footer}
    >
      <View className="w-full max-w-2xl self-center px-4 pb-1">
        <WeekStepper weekStart={weekStart} onChange={setRequestedDate} />
      </View>
      <ScrollContent isWide key={weekStart} ref={scrollViewRef} onRefresh={mealsQuery.refetch}>
        <QueryContent query={mealsQuery}>
          {() =>
            hasTwoColumns ? (
              <WeekGrid days={days} selectedDate={requestedDate} onSelectDate={setRequestedDate} />
            ) : (
              days.map((day) => (
                <DaySection key={day.date} day={day} onLayout={day.date === requestedDate ? scrollToDay : undefined} />
              ))
            )
          }
        </QueryContent>
      </ScrollContent>
      {openSheet === "copy" && <CopyMenuDialog weekStart={weekStart} onClose={() => setOpenSheet(null)} />}
      {openSheet === "print" && <PrintSheet weekStart={weekStart} onClose={() => setOpenSheet(null)} />}
    </Screen>
  );
}
