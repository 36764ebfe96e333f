import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AppText } from "../../components/AppText";
import { Card } from "../../components/Card";
import { isUrgentTask, type HomeTask } from "../../components/home/homeTask";
import { TaskRow } from "../../components/home/TaskRow";
import { Icon } from "../../components/Icon";
import { Section } from "../../components/layout/Section";

const SECTION_NAMES = ["now", "today", "week"] as const;

export function NoTasksMessage(): ReactElement {
  const { t } = useTranslation("home");
  return (
    <View className="flex-row items-center justify-center gap-2 px-3 py-6">
      <Icon name="checkmark-circle" color="success" />
      <AppText color="secondary" className="shrink">
        {t("tasks.none")}
      </AppText>
    </View>
  );
}

export function TaskList({ tasks }: { tasks: HomeTask[] }): ReactElement | null {
  if (tasks.length === 0) {
    return null;
  }
  return (
    <Card>
      {tasks.map((task, index) => (
        <View key={index} className={index > 0 ? "border-t border-divider" : "border-divider"}>
          <TaskRow task={task} />
        </View>
      ))}
    </Card>
  );
}

/** Every task, under a heading for each urgency. */
export function TaskSections({ tasks }: { tasks: HomeTask[] }): ReactElement {
  const { t } = useTranslation("home");
  if (tasks.length === 0) {
    return (
      <Section title={t("tasks.title")}>
        <Card>
          <NoTasksMessage />
        </Card>
      </Section>
    );
  }
  const sections = SECTION_NAMES.map((name) => ({
    name,
    tasks: tasks.filter((task) => (isUrgentTask(task) ? "now" : task.urgency) === name),
  }));
  return (
    <View className="gap-3">
      {sections
        .filter((section) => section.tasks.length > 0)
        .map((section) => (
          <Section key={section.name} title={t(`tasks.sections.${section.name}`)}>
            <TaskList tasks={section.tasks} />
          </Section>
        ))}
    </View>
  );
}
