import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Card } from "../../components/Card";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import type { MenuEntry } from "../../routing/menuEntry";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function MenuCard({ entries }: { entries: MenuEntry[] }): ReactElement {
  const { i18n } = useTranslation();
  const navigation = useAppNavigation();
  return (
    <Card>
      {entries.map(({ icon, tone, getLabel, openScreen }) => (
        <ListRow
          key={getLabel(i18n)}
          leading={<IconTile name={icon} tone={tone} />}
          title={getLabel(i18n)}
          onPress={() => openScreen(navigation)}
        />
      ))}
    </Card>
  );
}
