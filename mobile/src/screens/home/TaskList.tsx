import type { ReactElement } from "react";
import { Card } from "../../components/Card";
import type { HomeTask } from "../../components/home/homeTask";
import { TaskRow } from "../../components/home/TaskRow";

export function TaskList({ tasks }: { tasks: HomeTask[] }): ReactElement | null {
  if (tasks.length === 0) {
    return null;
  }
  return (
    <Card>
      {tasks.map((task, index) => (
        <TaskRow key={index} task={task} />
      ))}
    </Card>
  );
}
