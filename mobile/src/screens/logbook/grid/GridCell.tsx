import { countMinutes, getFullName, isSleepSection, isSupplySection, type LogbookItem } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Icon } from "../../../components/Icon";
import { useToast } from "../../../components/Toast";
import { useFormatters } from "../../../i18n/useFormatters";
import { useIsAnyEntryDelayed } from "../../../offline/useOutbox";
import { usePalette } from "../../../theme/usePalette";
import { useDoubleTapGuard } from "../../../utils/useDoubleTapGuard";
import { useChangeRecorder } from "../entry/useChangeRecorder";
import { useItemBuilder } from "../entry/useItemBuilder";
import { SECTION_APPEARANCES } from "../sectionAppearances";
import { isOpenRange, type SectionState } from "../sectionState";
import { useLogbookFormatters } from "../useLogbookFormatters";

interface GridCellProps {
  state: SectionState;
  templateVersion: number;
  currentTime: Date;
  isPresent: boolean;
  isDue: boolean;
  isDisabled: boolean;
  /** For a cell with no column header. */
  hasName: boolean;
  onOpen(): void;
}

/** The last value and the time since. A tap starts or ends a range, and opens the sheet of any other section. */
export function GridCell(props: GridCellProps): ReactElement {
  const { state, currentTime, isDue, onOpen } = props;
  const { child, section, items, currentItem } = state;
  const { t } = useTranslation(["logbook", "offline"]);
  const palette = usePalette();
  const { showError } = useToast();
  const { formatTime } = useFormatters();
  const { formatValue, formatDuration, formatElapsedTime } = useLogbookFormatters();
  const { buildItemWithValue, buildEndedItem } = useItemBuilder(props.templateVersion);
  const { isBlocked, runAction } = useDoubleTapGuard();
  const recordChanges = useChangeRecorder();
  const isUnsent = useIsAnyEntryDelayed(items.flatMap((item) => item.entry ?? []));
  const lastItem = items.at(-1);
  const isToggle = section.hasEndTime && props.isPresent && (!currentItem || isOpenRange(currentItem));

  function toggleRange(): void {
    const item = currentItem ? buildEndedItem(currentItem) : buildItemWithValue(state);
    runAction(() => recordChanges([{ ...state, item }]).catch(showError));
  }

  function describeItem(item: LogbookItem): { value: string; time: string } {
    const elapsedMinutes = countMinutes(item.at, currentTime.toISOString());
    if (isOpenRange(item)) {
      const value = t(isSleepSection(section) ? "values.asleep" : "values.inProgress");
      return { value, time: t("values.openFor", { duration: formatDuration(elapsedMinutes) }) };
    }
    return {
      value: (isSupplySection(section) ? items : [item]).map(formatValue).join(", "),
      time: item.endAt ? t("values.endedAt", { time: formatTime(item.endAt) }) : formatElapsedTime(elapsedMinutes),
    };
  }

  const text = lastItem && describeItem(lastItem);
  const sectionTone = text ? SECTION_APPEARANCES[section.icon].tone : "secondary";
  const tone = isDue ? "warning" : sectionTone;
  const statuses = [text?.value, text?.time, isDue && t("grid.due"), isUnsent && t("offline:unsentMark")];
  const toggleHint = t(currentItem ? "quick.end" : "quick.start");
  return (
    <Pressable
      role="button"
      aria-label={[section.name, getFullName(child), ...statuses].filter(Boolean).join(", ")}
      accessibilityHint={isToggle ? toggleHint : undefined}
      accessibilityActions={[{ name: "longpress", label: t("quick.openForm.time") }]}
      onAccessibilityAction={() => onOpen()}
      disabled={isBlocked || props.isDisabled}
      onPress={() => (isToggle ? toggleRange() : onOpen())}
      onLongPress={() => onOpen()}
      className="min-h-[60px] grow items-center justify-center rounded-control border-[1.5px] active:opacity-60"
      style={{
        backgroundColor: palette[`${tone}-tint`],
        borderColor: isDue ? palette.warning : "transparent",
      }}
    >
      {props.hasName && (text || isDue) && (
        <AppText variant="micro" color={tone} numberOfLines={1}>
          {section.name}
        </AppText>
      )}
      <View className="max-w-full flex-row items-center gap-1">
        {isSleepSection(section) && isOpenRange(lastItem) && <Icon name="moon" color={tone} size={14} />}
        {text ? (
          <AppText variant="label" color={tone} numberOfLines={2} className="shrink text-center">
            {text.value}
          </AppText>
        ) : (
          <Icon name="add" color={tone} size={20} />
        )}
      </View>
      <AppText variant="micro" color={tone} numberOfLines={2} className="text-center">
        {text?.time ?? (isDue ? t("grid.due") : section.name)}
      </AppText>
      {isDue && (
        <View className="absolute -left-1 -top-1.5 rounded-full bg-card">
          <Icon name="time" color={tone} size={18} />
        </View>
      )}
      {isUnsent && (
        <View className="absolute right-1 top-0">
          <Icon name="cloud-upload-outline" color={tone} size={12} />
        </View>
      )}
    </Pressable>
  );
}
