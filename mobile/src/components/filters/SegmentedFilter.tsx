import type { ReactElement } from "react";
import { Pressable, View } from "react-native";
import { AppText } from "../AppText";
import type { SingleChoiceProps } from "../Chip";

export function SegmentedFilter<Value>({ label, options, value, onChange }: SingleChoiceProps<Value>): ReactElement {
  return (
    <View
      role="radiogroup"
      aria-label={label}
      className="flex-row flex-wrap rounded-control border border-divider bg-inset"
    >
      {options.map((option) => {
        const isSelected = option.value === value;
        return (
          <Pressable
            key={String(option.value)}
            role="radio"
            aria-checked={isSelected}
            onPress={() => onChange(option.value)}
            className={`min-h-11 grow items-center justify-center rounded-control px-2 active:opacity-70 ${isSelected ? "bg-primary" : "bg-inset"}`}
          >
            <AppText variant="label" color={isSelected ? "on-primary" : "secondary"}>
              {option.label}
            </AppText>
          </Pressable>
        );
      })}
    </View>
  );
}
