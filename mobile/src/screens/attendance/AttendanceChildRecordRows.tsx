import type { ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function AttendanceChildRecordRows({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation("attendance");
  const navigation = useAppNavigation();
  return (
    <ListRow
      leading={<IconTile name="time" tone="attendance" />}
      title={t("history.title")}
      onPress={() => navigation.navigate("ChildAttendance", { childId: child.id })}
    />
  );
}
