import type { PlanItem } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { Pressable, View } from "react-native";
import { getPlanItemId, usePendingPlanEntries } from "../../../api/planItems";
import { AppText } from "../../../components/AppText";
import { Badge } from "../../../components/Badge";
import { Card } from "../../../components/Card";
import { useFormatters } from "../../../i18n/useFormatters";
import { UnsentMark } from "../../../offline/UnsentMark";

export function PlanItemCard({ item, onEdit }: { item: PlanItem; onEdit?: (item: PlanItem) => void }): ReactElement {
  const { formatClockTime } = useFormatters();
  const entries = usePendingPlanEntries().filter((entry) => getPlanItemId(entry) === item.id);
  const content = (
    <View className="gap-1 p-3">
      {item.time && (
        <AppText variant="label" color="secondary">
          {formatClockTime(item.time)}
        </AppText>
      )}
      <AppText variant="strong">{item.title}</AppText>
      {item.objective !== "" && (
        <AppText variant="caption" color="secondary">
          {item.objective}
        </AppText>
      )}
      <Badge icon="leaf" tone="development" label={item.domain} />
      <UnsentMark entries={entries} />
    </View>
  );
  return (
    <Card>
      {onEdit ? (
        <Pressable role="button" onPress={() => onEdit(item)} className="active:opacity-60">
          {content}
        </Pressable>
      ) : (
        content
      )}
    </Card>
  );
}
