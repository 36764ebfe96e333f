import type { ReactElement } from "react";
import { useController, type FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Chip } from "../../../components/Chip";
import { useGroupOptions } from "../../../components/facility/useGroupOptions";
import { FieldFrame, type FieldProps } from "../../../components/form/FieldFrame";
import { useFieldDescription } from "../../../components/form/useFieldDescription";
import { toggleItem } from "../../../utils/toggleItem";

/** Selects groups. No group means every family. */
export function GroupSelectionField<Values extends FieldValues, Output>({
  control,
  name,
  label,
}: FieldProps<Values, Output>): ReactElement {
  const allGroupsLabel = useTranslation("documents").t("campaigns.everyone");
  const options = useGroupOptions();
  const { field } = useController({ control, name });
  const groupIds: string[] = field.value;

  function formatGroups(selection: unknown): string {
    const names = options.flatMap((option) => ([selection].flat().includes(option.value) ? option.label : []));
    return names.join(", ") || allGroupsLabel;
  }

  useFieldDescription(name, { label, formatValue: formatGroups });
  return (
    <FieldFrame label={label}>
      <View role="group" aria-label={label} className="flex-row flex-wrap gap-2">
        <Chip
          role="checkbox"
          label={allGroupsLabel}
          isSelected={groupIds.length === 0}
          onPress={() => field.onChange([])}
        />
        {options.map((option) => (
          <Chip
            key={option.value}
            role="checkbox"
            label={option.label}
            isSelected={groupIds.includes(option.value)}
            onPress={() => field.onChange(toggleItem(groupIds, option.value))}
          />
        ))}
      </View>
    </FieldFrame>
  );
}
