import type { LogbookIcon, LogbookTotals } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, useWindowDimensions, View } from "react-native";
import { AppText } from "../../components/AppText";
import { Icon } from "../../components/Icon";
import { usePalette } from "../../theme/usePalette";
import { SECTION_APPEARANCES } from "./sectionAppearances";
import { useLogbookFormatters } from "./useLogbookFormatters";

const MAX_TILE_COUNT = 3;
const STACKED_MIN_FONT_SCALE = 1.5;

export interface TotalTile {
  kind: LogbookIcon;
  value: string;
  caption: string;
}

/** The most informative totals of the day. An open nap is in progress only if `isToday`. */
export function useTotalTiles(totals: LogbookTotals | undefined, isToday: boolean): TotalTile[] {
  const { t } = useTranslation("logbook");
  const { formatDuration, formatOption } = useLogbookFormatters();
  if (!totals) {
    return [];
  }
  const { bottleCount, napCount, sleepMinutes, diaperCount, toiletCount, meal, mood } = totals;
  const isAsleep = isToday && totals.hasOpenNap;
  const tiles: (TotalTile | false)[] = [
    bottleCount > 0 && {
      kind: "bottle",
      value: formatOption(String(totals.milkVolume), totals.milkUnit),
      caption: t("totals.bottles", { count: bottleCount }),
    },
    (sleepMinutes > 0 || isAsleep) && {
      kind: "nap",
      value: sleepMinutes > 0 ? formatDuration(sleepMinutes) : t("values.asleep"),
      caption: isAsleep && sleepMinutes > 0 ? t("totals.asleepAgain") : t("totals.naps", { count: napCount }),
    },
    diaperCount > 0 && {
      kind: "diaper",
      value: String(diaperCount),
      caption: t("totals.diapers", { count: diaperCount }),
    },
    meal !== null && { kind: "meal", value: meal.value, caption: meal.sectionName },
    mood !== null && { kind: "mood", value: mood.value, caption: mood.sectionName },
    toiletCount > 0 && {
      kind: "toilet",
      value: String(toiletCount),
      caption: t("totals.toilet", { count: toiletCount }),
    },
  ];
  return tiles.filter((tile) => tile !== false).slice(0, MAX_TILE_COUNT);
}

export function TotalTiles({ tiles, onPress }: { tiles: TotalTile[]; onPress(): void }): ReactElement | null {
  const palette = usePalette();
  const isStacked = useWindowDimensions().fontScale >= STACKED_MIN_FONT_SCALE;
  if (tiles.length === 0) {
    return null;
  }
  return (
    <View className={`gap-1.5 ${isStacked ? "flex-col" : "flex-row"}`}>
      {tiles.map(({ kind, value, caption }, index) => {
        const { icon, tone } = SECTION_APPEARANCES[kind];
        return (
          <Pressable
            key={index}
            role="button"
            aria-label={`${value}, ${caption}`}
            onPress={() => onPress()}
            className="min-h-[52px] min-w-[28%] shrink grow items-center justify-center rounded-control p-1 active:opacity-60"
            style={{ backgroundColor: palette[`${tone}-tint`] }}
          >
            <View className="max-w-full flex-row items-center gap-1">
              <Icon name={icon} color={tone} size={16} />
              <AppText variant="label" color={tone} numberOfLines={1} className="shrink">
                {value}
              </AppText>
            </View>
            <AppText variant="micro" color={tone} numberOfLines={1}>
              {caption}
            </AppText>
          </Pressable>
        );
      })}
    </View>
  );
}

export function SupplyNotice({ supplies }: Pick<LogbookTotals, "supplies">): ReactElement | null {
  const { t } = useTranslation("logbook");
  const { icon, tone } = SECTION_APPEARANCES.supplies;
  const backgroundColor = usePalette()[`${tone}-tint`];
  if (supplies.length === 0) {
    return null;
  }
  return (
    <View accessible className="flex-row items-center gap-3 rounded-control px-3 py-2" style={{ backgroundColor }}>
      <Icon name={icon} color={tone} />
      <View className="flex-1">
        <AppText variant="label" color={tone}>
          {t("totals.supplies")}
        </AppText>
        <AppText variant="strong">{supplies.join(", ")}</AppText>
      </View>
    </View>
  );
}
