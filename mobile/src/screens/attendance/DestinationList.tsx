import type { ReactElement } from "react";
import { useRoster } from "../../api/attendance/queries";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { QueryContent } from "../../components/QueryContent";

export function DestinationList({ onSelect }: { onSelect(groupId: string): void }): ReactElement {
  return (
    <QueryContent query={useRoster()}>
      {({ groups }) => (
        <Card>
          {groups.map((group) => (
            <ListRow
              key={group.id}
              leading={<IconTile name="location" tone="messages" />}
              title={group.room}
              subtitle={group.name === group.room ? undefined : group.name}
              onPress={() => onSelect(group.id)}
            />
          ))}
        </Card>
      )}
    </QueryContent>
  );
}
