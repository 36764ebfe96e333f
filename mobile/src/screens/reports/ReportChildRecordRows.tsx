import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function ReportChildRecordRows({ child }: { child: Child }): ReactElement | null {
  const { t } = useTranslation(["reports", "statements"]);
  const navigation = useAppNavigation();
  const { role } = useSession().user;
  if (role === "educator") {
    return null;
  }

  function openSheets(): void {
    if (role === "manager") {
      navigation.navigate("AttendanceSheet", { childId: child.id });
    } else {
      navigation.navigate("DocumentList", { ownerType: "child", ownerId: child.id, kind: "attendance_sheet" });
    }
  }

  return (
    <>
      <ListRow
        leading={<IconTile name="calendar-number" tone="attendance" />}
        title={t("sheets.title")}
        onPress={openSheets}
      />
      <ListRow
        leading={<IconTile name="wallet" tone="documents" />}
        title={t("statements:billing.title")}
        onPress={() => navigation.navigate("Billing", { childId: child.id })}
      />
    </>
  );
}
