import { getMealPeriod, getMealTitle, listMealParts, type Meal } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useMealQuestions } from "../../api/meals";
import { useToday } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Icon, type IconName } from "../../components/Icon";
import { useFormatters } from "../../i18n/useFormatters";
import { AnswerBadges } from "./AnswerBadges";

const SLOT_ICONS: Record<Meal["slot"], IconName> = { breakfast: "cafe", lunch: "restaurant", snack: "nutrition" };

/** A meal's menu and declared allergens. The kitchen also sees how many answers an upcoming meal lacks. */
export function MealSummary({ meal }: { meal: Meal }): ReactElement {
  const { t } = useTranslation("meals");
  const { formatClockTime } = useFormatters();
  const questions = useMealQuestions().data;
  const isUpcoming = meal.date >= useToday();
  return (
    <View className="gap-1 p-3">
      <View className="flex-row items-center gap-1.5">
        <Icon name={SLOT_ICONS[meal.slot]} color="meals" size={16} />
        <AppText variant="caption" color="secondary" className="flex-1">
          {`${t(`shortPeriods.${getMealPeriod(meal)}`)} · ${formatClockTime(meal.time)}`}
        </AppText>
      </View>
      <AppText variant="strong">{getMealTitle(meal)}</AppText>
      <View className="flex-row flex-wrap gap-1">
        <AnswerBadges parts={listMealParts(meal)} questions={isUpcoming ? questions : []} />
      </View>
    </View>
  );
}
