import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function MediaChildRecordRows({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation("media");
  const navigation = useAppNavigation();
  return (
    <ListRow
      leading={<IconTile name="images" tone="logbook" />}
      title={t("gallery.title")}
      onPress={() => navigation.navigate("Gallery", { childId: child.id })}
    />
  );
}
