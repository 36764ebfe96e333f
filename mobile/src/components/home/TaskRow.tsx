import type { ReactElement } from "react";
import { View } from "react-native";
import { Button } from "../Button";
import { IconTile } from "../Icon";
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
