import { isSupplySection, type LogbookSection } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Icon } from "../../../components/Icon";
import { usePalette } from "../../../theme/usePalette";
import { SECTION_APPEARANCES } from "../sectionAppearances";
import { isOpenRange, type SectionState } from "../sectionState";
import { useLogbookFormatters } from "../useLogbookFormatters";
import type { ItemChange } from "./useChangeRecorder";
import { useItemBuilder } from "./useItemBuilder";

interface SectionAction {
  label: string;
  /** The children that the action applies to. With none, it is disabled. */
  states: SectionState[];
  effect: "record" | "end" | "openForm";
  value?: string;
  isSelected?: boolean;
}

interface SectionActionsProps {
  section: LogbookSection;
  templateVersion: number;
  /** One for each child. */
  states: SectionState[];
  /** A group action skips the children who have a current value, so that it never overwrites an exception. */
  isGroup: boolean;
  hasTitle: boolean;
  elapsedMinutes: number;
  onRecord(changes: ItemChange[]): void;
  onOpenForm(changes: ItemChange[]): void;
}

/** The one-tap values of a section, for one child or for a group. */
export function SectionActions(props: SectionActionsProps): ReactElement {
  const { section, states, isGroup, hasTitle } = props;
  const { t } = useTranslation(["logbook", "common"]);
  const palette = usePalette();
  const { formatOption } = useLogbookFormatters();
  const { buildItemWithValue, buildEndedItem } = useItemBuilder(props.templateVersion, props.elapsedMinutes);
  const { icon, tone } = SECTION_APPEARANCES[section.icon];
  const unfilledStates = states.filter(({ currentItem }) => !currentItem);

  function buildOptionAction(value: string): SectionAction {
    // Several supplies can be requested at once, so each option has its own item.
    const optionStates = isSupplySection(section)
      ? states.map((state) => ({ ...state, currentItem: state.items.find((item) => item.value === value) }))
      : states;
    const label = formatOption(value, section.unit);
    if (isGroup) {
      return { label, value, effect: "record", states: optionStates.filter(({ currentItem }) => !currentItem) };
    }
    const isSelected = optionStates.some(({ currentItem }) => currentItem?.value === value);
    return { label, value, isSelected, effect: isSelected ? "openForm" : "record", states: optionStates };
  }

  function listTimeActions(): SectionAction[] {
    const openStates = states.filter(({ currentItem }) => isOpenRange(currentItem));
    const idleStates =
      section.isRepeatable && !isGroup ? states.filter((state) => !openStates.includes(state)) : unfilledStates;
    const actions: SectionAction[] = [
      {
        label: t(section.hasEndTime ? "quick.start" : "quick.done"),
        effect: "record",
        states: idleStates.map((state) => ({ ...state, currentItem: undefined })),
      },
      {
        label: isGroup ? t("group.end", { childCount: openStates.length }) : t("quick.end"),
        effect: "end",
        states: openStates,
      },
    ];
    return actions.filter((action) => action.states.length > 0);
  }

  function buildFormAction(): SectionAction {
    const isEdit = !isGroup && unfilledStates.length === 0;
    const label = isEdit ? t("common:actions.edit") : t(`quick.openForm.${section.fieldType}`);
    return { label, effect: "openForm", states: isEdit ? states : unfilledStates };
  }

  function runAction({ effect, value, states: actionStates }: SectionAction): void {
    const changes = actionStates.map((state) => {
      const { currentItem } = state;
      if (currentItem && effect !== "record") {
        return { ...state, item: effect === "end" ? buildEndedItem(currentItem) : currentItem };
      }
      return { ...state, item: buildItemWithValue(state, value) };
    });
    (effect === "openForm" ? props.onOpenForm : props.onRecord)(changes);
  }

  function renderAction(action: SectionAction): ReactElement {
    const { label, effect, isSelected } = action;
    const isSecondary = effect === "openForm" && !isSelected && section.fieldType !== "text";
    const isDisabled = action.states.length === 0;
    const color = isSecondary ? "secondary" : tone;
    return (
      <Pressable
        key={label}
        role="button"
        aria-label={`${label}, ${section.name}`}
        // A phone reads accessibilityState. A browser reads aria-pressed, and allows no aria-selected on a button.
        accessibilityState={{ selected: isSelected }}
        aria-pressed={isSelected}
        disabled={isDisabled}
        onPress={() => runAction(action)}
        className={`max-w-full grow items-center justify-center rounded-control px-2 active:opacity-70 ${hasTitle ? "min-h-12 min-w-14" : "min-h-14 min-w-[30%]"} ${isDisabled ? "opacity-40" : "opacity-100"}`}
        style={{ backgroundColor: palette[isSelected ? tone : (`${color}-tint` as const)] }}
      >
        <AppText variant={hasTitle ? "label" : "strong"} color={isSelected ? "card" : color} className="text-center">
          {label}
        </AppText>
      </Pressable>
    );
  }

  const actions = section.fieldType === "time" ? listTimeActions() : section.options.map(buildOptionAction);
  const hasFormAction = !hasTitle || section.fieldType !== "choice";
  const isPartlyFilled = isGroup && !isSupplySection(section) && unfilledStates.length < states.length;
  return (
    <View className="gap-2">
      {hasTitle && (
        <View className="flex-row flex-wrap items-center gap-x-2">
          <Icon name={icon} color={tone} size={18} />
          <AppText role="heading" variant="strong" className="shrink grow">
            {section.name}
          </AppText>
          {isPartlyFilled && (
            <AppText variant="caption" color="secondary">
              {unfilledStates.length > 0 ? t("group.remaining", { count: unfilledStates.length }) : t("group.complete")}
            </AppText>
          )}
        </View>
      )}
      <View className="flex-row flex-wrap gap-1.5">
        {actions.map(renderAction)}
        {hasFormAction && renderAction(buildFormAction())}
      </View>
    </View>
  );
}
