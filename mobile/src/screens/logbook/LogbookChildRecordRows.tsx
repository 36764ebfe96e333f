import type { ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function LogbookChildRecordRows({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  return (
    <ListRow
      leading={<IconTile name="book" tone="logbook" />}
      title={t("title")}
      onPress={() => navigation.navigate("ChildLogbook", { childId: child.id })}
    />
  );
}
