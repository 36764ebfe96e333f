import { statementEndpoints, type Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { IconTile } from "../../components/Icon";
import { ListRow } from "../../components/ListRow";
import { BalanceBadge } from "../../components/paperwork/BalanceBadge";
import { useAppNavigation } from "../../routing/useAppNavigation";

/** Has one badge for each payer whose balance the user can read. */
function BillingSummaryRow({ childId }: { childId: string }): ReactElement {
  const { t } = useTranslation(["statements", "children"]);
  const navigation = useAppNavigation();
  const { data: balances } = useEndpointList(statementEndpoints.listBalances, { query: { childId } });
  return (
    <ListRow
      leading={<IconTile name="wallet" tone="documents" />}
      title={t("billing.title")}
      subtitle={balances?.length === 0 ? t("children:page.noRecords") : null}
      onPress={() => navigation.navigate("Billing", { childId })}
    >
      {balances?.map(({ id, balanceCents }) => (
        <BalanceBadge key={id} balanceCents={balanceCents} />
      ))}
    </ListRow>
  );
}

export function ReportChildRecordRows({ child }: { child: Child }): ReactElement | null {
  const { t } = useTranslation("reports");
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
      <BillingSummaryRow childId={child.id} />
    </>
  );
}
