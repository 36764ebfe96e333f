import { useRef, type ReactElement } from "react";
import { Pressable, ScrollView, View, type LayoutChangeEvent } from "react-native";
import { useLayout } from "../theme/useLayout";
import { AppText } from "./AppText";
import { Icon, type IconName } from "./Icon";

export interface Option<Value> {
  value: Value;
  label: string;
  icon?: IconName;
}

interface ChipProps {
  label: string;
  icon?: IconName;
  isSelected: boolean;
  role?: "radio" | "checkbox";
  onPress(): void;
  onLayout?: (event: LayoutChangeEvent) => void;
}

export function Chip({ label, icon, isSelected, role = "radio", onPress, onLayout }: ChipProps): ReactElement {
  const stateClasses = isSelected ? "border-primary bg-primary-tint" : "border-divider bg-card";
  return (
    <Pressable
      role={role}
      aria-label={label}
      aria-checked={isSelected}
      onPress={() => onPress()}
      onLayout={onLayout}
      className={`min-h-11 max-w-full flex-row items-center gap-1 rounded-sheet border px-4 py-1 active:opacity-70 ${stateClasses}`}
    >
      {isSelected && <Icon name="checkmark" color="primary" size={16} />}
      {icon && <Icon name={icon} color="primary" size={18} />}
      <AppText variant="label" color={isSelected ? "primary" : "foreground"} className="shrink">
        {label}
      </AppText>
    </Pressable>
  );
}

export interface SingleChoiceProps<Value> {
  /** The accessible name of the group. */
  label: string;
  options: Option<Value>[];
  value: Value;
  onChange(value: Value): void;
}

/** A single choice. The chips wrap, or scroll on one line with `isScrollable`. */
export function ChipGroup<Value>({
  label,
  options,
  value,
  onChange,
  isScrollable = false,
}: SingleChoiceProps<Value> & { isScrollable?: boolean }): ReactElement {
  const { hasSidebar } = useLayout();
  const scrollViewRef = useRef<ScrollView>(null);
  const hasScrolledRef = useRef(false);

  /** Runs once, because the initial selection can be beyond the edge of the screen. */
  function scrollToSelection({ nativeEvent }: LayoutChangeEvent): void {
    if (!hasScrolledRef.current) {
      hasScrolledRef.current = true;
      scrollViewRef.current?.scrollTo({ x: nativeEvent.layout.x, animated: false });
    }
  }

  const chips = (
    <View role="radiogroup" aria-label={label} className={`flex-row gap-2 ${isScrollable ? "" : "flex-wrap"}`}>
      {options.map((option) => (
        <Chip
          key={String(option.value)}
          label={option.label}
          icon={option.icon}
          isSelected={option.value === value}
          onPress={() => onChange(option.value)}
          onLayout={isScrollable && option.value === value ? scrollToSelection : undefined}
        />
      ))}
    </View>
  );
  return isScrollable ? (
    <ScrollView
      ref={scrollViewRef}
      horizontal
      // A mouse cannot drag the chips, so the scrollbar is visible at desktop widths.
      showsHorizontalScrollIndicator={hasSidebar}
      keyboardShouldPersistTaps="handled"
      // The negative margin cancels the page padding, so that the chips scroll to the edge of the screen.
      className="-mx-4 grow-0"
      contentContainerClassName="px-4"
    >
      {chips}
    </ScrollView>
  ) : (
    chips
  );
}
