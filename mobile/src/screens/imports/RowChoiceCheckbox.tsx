import { isRowSelected, type RowListOption } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { View } from "react-native";
import { ListRow } from "../../components/ListRow";
import { setRowChoices, type OptionsProps } from "./importOptions";

interface RowChoiceCheckboxProps extends OptionsProps {
  name: RowListOption;
  rowNumber: number;
  title: string;
  subtitle: string;
}

export function RowChoiceCheckbox({
  name,
  rowNumber,
  options,
  onChange,
  ...texts
}: RowChoiceCheckboxProps): ReactElement {
  const isChecked = isRowSelected(options, name, rowNumber);
  return (
    <View className="border-t border-divider">
      <ListRow
        {...texts}
        isChecked={isChecked}
        onPress={() => onChange(setRowChoices(options, [{ name, rowNumber }], !isChecked))}
      />
    </View>
  );
}
