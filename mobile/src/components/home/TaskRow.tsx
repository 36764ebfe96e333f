import type { ReactElement } from "react";
import { IconTile } from "../Icon";
import { ListRow } from "../ListRow";
import type { HomeTask } from "./homeTask";

export function TaskRow({ task: { icon, tone, title, subtitle, onPress } }: { task: HomeTask }): ReactElement {
  return <ListRow leading={<IconTile name={icon} tone={tone} />} title={title} subtitle={subtitle} onPress={onPress} />;
}
