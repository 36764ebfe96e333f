import type { ReactElement } from "react";
import { View } from "react-native";
import { AppText } from "./AppText";
import { Card } from "./Card";

export interface Fact {
  label: string;
  /** A fact with an empty value is omitted. */
  value: string | null | undefined;
}

export function FactList({ facts }: { facts: Fact[] }): ReactElement {
  return (
    <View className="gap-2 rounded-control bg-inset p-3">
      {facts
        .filter((fact) => fact.value)
        .map((fact) => (
          <View key={fact.label} className="flex-row flex-wrap justify-between gap-x-4">
            <AppText color="secondary">{fact.label}</AppText>
            <AppText variant="strong" className="shrink">
              {fact.value}
            </AppText>
          </View>
        ))}
    </View>
  );
}

/** Unlike FactList, it puts each value under its label, which suits long text. Empty values are omitted. */
export function FactCard({ facts }: { facts: Fact[] }): ReactElement {
  return (
    <Card className="gap-3 p-4">
      {facts
        .filter(({ value }) => value)
        .map(({ label, value }) => (
          <View key={label}>
            <AppText variant="caption" color="secondary">
              {label}
            </AppText>
            <AppText selectable>{value}</AppText>
          </View>
        ))}
    </Card>
  );
}
