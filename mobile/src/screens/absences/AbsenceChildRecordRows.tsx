import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function AbsenceChildRecordRows({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation("absences");
  const navigation = useAppNavigation();
  return (
    <ListRow
      leading={<IconTile name="calendar" tone="attendance" />}
      title={t("title")}
      onPress={() => navigation.navigate("AbsenceList", { childId: child.id })}
    />
  );
}
