import { listMissingPeople, type RollCallPerson } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../AppText";
import { IconTile } from "../Icon";

export function useProgressFormatter(): (people: RollCallPerson[]) => string {
  const { t } = useTranslation("rollCalls");
  return (people) =>
    t("progress", { checkedCount: people.length - listMissingPeople(people).length, total: people.length });
}

/** Renders nothing for an empty list, which must not read as "everyone is here". */
export function RollCallProgress({ people }: { people: RollCallPerson[] }): ReactElement | null {
  const { t } = useTranslation("rollCalls");
  const formatProgress = useProgressFormatter();
  const missingCount = listMissingPeople(people).length;
  const tone = missingCount === 0 ? "success" : "warning";
  if (people.length === 0) {
    return null;
  }
  return (
    <View accessible aria-live="polite" className="flex-row items-center gap-3">
      <IconTile name={missingCount === 0 ? "checkmark-done" : "search"} tone={tone} />
      <View className="flex-1">
        <AppText variant="heading">{formatProgress(people)}</AppText>
        <AppText color={tone}>{missingCount === 0 ? t("complete") : t("remaining", { count: missingCount })}</AppText>
      </View>
    </View>
  );
}
