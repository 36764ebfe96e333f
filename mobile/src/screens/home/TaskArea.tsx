import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useWindowDimensions, View } from "react-native";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import type { HomeTask } from "../../components/home/homeTask";
import { CompactTaskRow } from "../../components/home/TaskRow";
import { Icon } from "../../components/Icon";
import { Sheet } from "../../components/Sheet";
import { TaskList } from "./TaskList";

const ROW_HEIGHT_DP = 50;

/** The two most urgent tasks, and a count of the rest. Its height is fixed, so that the tiles below it never move. */
export function TaskArea({ tasks }: { tasks: HomeTask[] }): ReactElement {
  const { t } = useTranslation("home");
  const { fontScale } = useWindowDimensions();
  const [isListOpen, setIsListOpen] = useState(false);
  const [firstTask, secondTask, ...otherTasks] = tasks;

  function openListedTask(task: HomeTask): void {
    setIsListOpen(false);
    task.onPress();
  }

  return (
    <Card>
      <View style={{ height: 2 * ROW_HEIGHT_DP * Math.max(fontScale, 1) }}>
        {firstTask ? (
          <CompactTaskRow task={firstTask} />
        ) : (
          <View className="flex-1 flex-row items-center justify-center gap-2 px-3">
            <Icon name="checkmark-circle" color="success" />
            <AppText color="secondary" className="shrink">
              {t("tasks.none")}
            </AppText>
          </View>
        )}
        {secondTask && (
          <View className="flex-1 flex-row border-t border-divider">
            <CompactTaskRow task={secondTask} />
            {otherTasks.length > 0 && (
              <Button
                variant="text"
                label={`+${otherTasks.length}`}
                accessibilityLabel={t("tasks.otherCount", { count: otherTasks.length })}
                onPress={() => setIsListOpen(true)}
              />
            )}
          </View>
        )}
      </View>
      {isListOpen && (
        <Sheet title={t("tasks.title")} onClose={() => setIsListOpen(false)}>
          <TaskList tasks={tasks.map((task) => ({ ...task, onPress: () => openListedTask(task) }))} />
        </Sheet>
      )}
    </Card>
  );
}
