import type { ReactElement } from "react";
import { Card } from "../Card";
import type { HomeTask } from "./homeTask";
import { TaskRow } from "./TaskRow";

/** A task of Home, repeated on a screen that it affects. */
export function AlertCard({ task }: { task: HomeTask }): ReactElement {
  return (
    <Card>
      <TaskRow task={task} />
    </Card>
  );
}
