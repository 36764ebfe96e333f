import type { LogbookItem } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { Pressable, View } from "react-native";
import type { LocalLogbookItem } from "../../api/logbook/outbox";
import { AppText } from "../../components/AppText";
import { Card } from "../../components/Card";
import { Icon, IconTile } from "../../components/Icon";
import { useFormatters } from "../../i18n/useFormatters";
import { UnsentMark } from "../../offline/UnsentMark";
import { SECTION_ICONS } from "./sectionIcons";
import { useValueFormatter } from "./useValueFormatter";

function TimelineRowContent({ item, isLast }: { item: LocalLogbookItem; isLast: boolean }): ReactElement {
  const { formatTime } = useFormatters();
  const formatValue = useValueFormatter();
  return (
    <>
      <View className="items-center">
        <IconTile name={SECTION_ICONS[item.section.icon]} tone="logbook" />
        {!isLast && <View className="my-1 w-0.5 flex-1 bg-divider" />}
      </View>
      <View className={`flex-1 gap-0.5 ${isLast ? "pb-0" : "pb-4"}`}>
        <AppText variant="strong">{item.section.name}</AppText>
        <AppText>{formatValue(item)}</AppText>
        {item.note !== "" && <AppText color="secondary">{item.note}</AppText>}
        <AppText variant="caption" color="secondary">
          {`${formatTime(item.at)} · ${item.authorName}`}
        </AppText>
        {item.entry && <UnsentMark entries={[item.entry]} />}
      </View>
    </>
  );
}

interface TimelineProps {
  items: LocalLogbookItem[];
  /** Without it, the rows are read-only. */
  onEditItem?: (item: LogbookItem) => void;
}

export function Timeline({ items, onEditItem }: TimelineProps): ReactElement {
  return (
    <Card className="p-4">
      {items.map((item, index) => {
        const content = <TimelineRowContent item={item} isLast={index === items.length - 1} />;
        return onEditItem ? (
          <Pressable
            key={item.id}
            role="button"
            onPress={() => onEditItem(item)}
            className="flex-row gap-3 active:opacity-60"
          >
            {content}
            <Icon name="chevron-forward" color="secondary" size={18} />
          </Pressable>
        ) : (
          <View key={item.id} accessible className="flex-row gap-3">
            {content}
          </View>
        );
      })}
    </Card>
  );
}
