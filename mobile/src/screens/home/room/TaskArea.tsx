import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Pressable, useWindowDimensions, View } from "react-native";
import { AppText } from "../../../components/AppText";
import { Card } from "../../../components/Card";
import type { HomeTask } from "../../../components/home/homeTask";
import { CompactTaskRow, TaskAnswers } from "../../../components/home/TaskRow";
import { Sheet } from "../../../components/Sheet";
import { NoTasksMessage, TaskSections } from "../TaskList";

const AREA_HEIGHT_DP = 98;

interface CountedTaskRowProps {
  task: HomeTask;
  hiddenCount: number;
  onOpenList(): void;
}

function CountedTaskRow({ task, hiddenCount, onOpenList }: CountedTaskRowProps): ReactElement {
  const { t } = useTranslation("home");
  return (
    <View className="flex-1 flex-row">
      <CompactTaskRow task={task} hasChevron={hiddenCount === 0} />
      {hiddenCount > 0 && (
        <Pressable
          role="button"
          aria-label={t("tasks.otherCount", { count: hiddenCount })}
          onPress={() => onOpenList()}
          className="min-w-14 items-center justify-center rounded-card px-2 active:opacity-60 web:[outline-offset:-3px]"
        >
          <View className="rounded-full bg-primary-tint px-2.5 py-1">
            <AppText variant="label" color="primary">{`+${hiddenCount}`}</AppText>
          </View>
        </Pressable>
      )}
    </View>
  );
}

function UrgentTasks({ tasks, onOpenList }: { tasks: HomeTask[]; onOpenList(): void }): ReactElement {
  const [firstTask, secondTask] = tasks;
  if (!firstTask) {
    return <NoTasksMessage />;
  }
  if (firstTask.answers) {
    return (
      <>
        <CountedTaskRow task={firstTask} hiddenCount={tasks.length - 1} onOpenList={onOpenList} />
        <TaskAnswers answers={firstTask.answers} className="px-1 pb-1" />
      </>
    );
  }
  if (!secondTask) {
    return <CompactTaskRow task={firstTask} lineCount={2} />;
  }
  return (
    <>
      <CompactTaskRow task={firstTask} />
      <View className="border-t border-divider" />
      <CountedTaskRow task={secondTask} hiddenCount={tasks.length - 2} onOpenList={onOpenList} />
    </>
  );
}

/** The tasks to do now that TaskArea only counts. It goes below the tiles, so that they never move. */
export function OtherUrgentTasks({ tasks }: { tasks: HomeTask[] }): ReactElement | null {
  const shownCount = tasks[0]?.answers ? 1 : 2;
  const urgentTasks = tasks.slice(shownCount).filter(({ urgency }) => urgency !== "today" && urgency !== "week");
  return urgentTasks.length > 0 ? <TaskSections tasks={urgentTasks} /> : null;
}

/** The two most urgent tasks, and a count of the rest. Its height is fixed, so that the tiles below it never move. */
export function TaskArea({ tasks }: { tasks: HomeTask[] }): ReactElement {
  const { t } = useTranslation("home");
  const { fontScale } = useWindowDimensions();
  const [isListOpen, setIsListOpen] = useState(false);

  function openListedTask(task: HomeTask): void {
    setIsListOpen(false);
    task.onPress();
  }

  return (
    <Card>
      <View className="justify-center" style={{ height: AREA_HEIGHT_DP * Math.max(fontScale, 1) }}>
        <UrgentTasks tasks={tasks} onOpenList={() => setIsListOpen(true)} />
      </View>
      {isListOpen && (
        <Sheet title={t("tasks.title")} onClose={() => setIsListOpen(false)}>
          <TaskSections tasks={tasks.map((task) => ({ ...task, onPress: () => openListedTask(task) }))} />
        </Sheet>
      )}
    </Card>
  );
}
