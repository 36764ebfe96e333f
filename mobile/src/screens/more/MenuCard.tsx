import type { ReactElement } from "react";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";
import type { MenuEntry } from "../../routing/useMenuEntries";

export function MenuCard({ entries }: { entries: MenuEntry[] }): ReactElement {
  const navigation = useAppNavigation();
  return (
    <Card>
      {entries.map(({ icon, tone, label, subtitle, action }) => (
        <ListRow
          key={label}
          leading={<IconTile name={icon} tone={tone} />}
          title={label}
          subtitle={subtitle}
          onPress={() => navigation.dispatch(action)}
        />
      ))}
    </Card>
  );
}
