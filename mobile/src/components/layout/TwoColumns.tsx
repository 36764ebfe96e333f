import type { ReactElement, ReactNode } from "react";
import { View } from "react-native";
import { useLayout } from "../../theme/useLayout";

/** Two stacks of cards: side by side on a wide screen, and one above the other on a phone. */
export function TwoColumns({ first, second }: { first: ReactNode; second: ReactNode }): ReactElement {
  const { hasTwoColumns } = useLayout();
  const columnClasses = hasTwoColumns ? "flex-1 gap-4" : "gap-4";
  return (
    <View className={hasTwoColumns ? "flex-row gap-6" : "gap-4"}>
      <View className={columnClasses}>{first}</View>
      <View className={columnClasses}>{second}</View>
    </View>
  );
}
