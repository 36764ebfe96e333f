import type { ReactElement } from "react";
import { Pressable, useWindowDimensions, View } from "react-native";
import { useLayout } from "../../theme/useLayout";
import { AppText } from "../AppText";
import { Button, type Action } from "../Button";
import { Icon, IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import type { HomeTask } from "./homeTask";

/** From this font scale, a compact row has space only for its title. */
const TITLE_ONLY_MIN_FONT_SCALE = 1.5;

export function TaskAnswers({ answers, className }: { answers: Action[]; className: string }): ReactElement {
  return (
    <View className={`flex-row gap-2 ${className}`}>
      {answers.map((answer) => (
        <Button key={answer.label} variant="tonal" className="shrink grow" {...answer} />
      ))}
    </View>
  );
}

interface TaskRowProps {
  /** `onPress` is omitted on the screen that the task opens. */
  task: Omit<HomeTask, "urgency" | "onPress"> & { onPress?: () => void };
}

export function TaskRow({ task: { icon, tone, title, subtitle, answers, onPress } }: TaskRowProps): ReactElement {
  return (
    <>
      <ListRow
        leading={<IconTile isSmall name={icon} tone={tone} />}
        title={title}
        subtitle={subtitle}
        onPress={onPress}
      />
      {answers && <TaskAnswers answers={answers} className="px-3 pb-3" />}
    </>
  );
}

interface CompactTaskRowProps {
  task: HomeTask;
  /** The line limit of the title, and of the subtitle. */
  lineCount?: number;
  hasChevron?: boolean;
}

/** Fills a parent of fixed height, so its texts are truncated. */
export function CompactTaskRow({ task, lineCount = 1, hasChevron = true }: CompactTaskRowProps): ReactElement {
  const { isCompact } = useLayout();
  const isTitleOnly = useWindowDimensions().fontScale >= TITLE_ONLY_MIN_FONT_SCALE;
  const hasSubtitle = Boolean(task.subtitle) && !isTitleOnly;
  return (
    <Pressable
      role="button"
      onPress={() => task.onPress()}
      className={`flex-1 flex-row items-center gap-3 rounded-card pl-3 active:opacity-60 web:[outline-offset:-3px] ${hasChevron ? "pr-3" : "pr-0"}`}
    >
      {isTitleOnly ? (
        <Icon name={task.icon} color={task.tone} />
      ) : (
        <IconTile isSmall name={task.icon} tone={task.tone} />
      )}
      <View className="flex-1">
        <AppText variant={isCompact ? "label" : "strong"} numberOfLines={hasSubtitle ? lineCount : 2 * lineCount}>
          {task.title}
        </AppText>
        {hasSubtitle && (
          <AppText variant="caption" color="secondary" numberOfLines={lineCount}>
            {task.subtitle}
          </AppText>
        )}
      </View>
      {hasChevron && <Icon name="chevron-forward" color="secondary" size={18} />}
    </Pressable>
  );
}
