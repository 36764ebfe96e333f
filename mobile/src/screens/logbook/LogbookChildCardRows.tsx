import type { Child, Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, useWindowDimensions, View } from "react-native";
import { AppText } from "../../components/AppText";
import { useFormatters } from "../../i18n/useFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";
import type { Tone } from "../../theme/palettes";
import { usePalette } from "../../theme/usePalette";
import { capitalizeText } from "../../utils/capitalizeText";
import { useValueFormatter } from "./useValueFormatter";

const TILE_TONES: Tone[] = ["messages", "development", "attendance"];
const STACKED_MIN_FONT_SCALE = 1.5;

/** A tile for each of the child's latest logbook values. */
export function LogbookChildCardRows({ home, child }: { home: Home; child: Child }): ReactElement | null {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const palette = usePalette();
  const isStacked = useWindowDimensions().fontScale >= STACKED_MIN_FONT_SCALE;
  const { formatDate } = useFormatters();
  const formatValue = useValueFormatter();
  const items = home.logbook.latestItems.filter(({ childId }) => childId === child.id);
  const date = items[0]?.date;
  if (!date) {
    return null;
  }

  return (
    <View className="gap-1 px-3 pb-3">
      {date !== home.roster.date && (
        <AppText variant="caption" color="secondary">
          {capitalizeText(formatDate(date, "weekday"))}
        </AppText>
      )}
      <View className={`gap-1.5 ${isStacked ? "flex-col" : "flex-row"}`}>
        {items.map((item, index) => {
          const tone = TILE_TONES[index] ?? "primary";
          return (
            <Pressable
              key={item.id}
              role="button"
              aria-label={t("values.labelled", { section: item.section.name, value: formatValue(item) })}
              onPress={() => navigation.navigate("Child", { childId: child.id, date })}
              className="min-h-12 min-w-[31%] shrink grow items-center justify-center rounded-control p-1 active:opacity-60"
              style={{ backgroundColor: palette[`${tone}-tint`] }}
            >
              <AppText variant="label" color={tone} numberOfLines={1}>
                {formatValue(item)}
              </AppText>
              <AppText variant="caption" color={tone} numberOfLines={1}>
                {item.section.name}
              </AppText>
            </Pressable>
          );
        })}
      </View>
    </View>
  );
}
