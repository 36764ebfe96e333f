import type { ReactElement } from "react";
import { Pressable, View } from "react-native";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { Icon, IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import type { HomeTask } from "./homeTask";

interface TaskRowProps {
  /** `onPress` is omitted on the screen that the task opens. */
  task: Omit<HomeTask, "urgency" | "onPress"> & { onPress?: () => void };
}

export function TaskRow({ task: { icon, tone, title, subtitle, answers, onPress } }: TaskRowProps): ReactElement {
  return (
    <>
      <ListRow leading={<IconTile name={icon} tone={tone} />} title={title} subtitle={subtitle} onPress={onPress} />
      {answers && (
        <View className="flex-row gap-2 px-3 pb-3">
          {answers.map((answer) => (
            <Button key={answer.label} variant="tonal" className="flex-1" {...answer} />
          ))}
        </View>
      )}
    </>
  );
}

/** Fills a parent of fixed height, so each text has one line. */
export function CompactTaskRow({ task: { icon, tone, title, subtitle, onPress } }: { task: HomeTask }): ReactElement {
  return (
    <Pressable
      role="button"
      onPress={() => onPress()}
      className="flex-1 flex-row items-center gap-3 px-3 active:opacity-60"
    >
      <IconTile isSmall name={icon} tone={tone} />
      <View className="flex-1">
        <AppText variant="strong" numberOfLines={1}>
          {title}
        </AppText>
        {Boolean(subtitle) && (
          <AppText variant="caption" color="secondary" numberOfLines={1}>
            {subtitle}
          </AppText>
        )}
      </View>
      <Icon name="chevron-forward" color="secondary" size={18} />
    </Pressable>
  );
}
