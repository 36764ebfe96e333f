import type { Balance } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { BalanceBadge } from "../../components/paperwork/BalanceBadge";

export function BalanceRow({ balance, onPress }: { balance: Balance; onPress?: () => void }): ReactElement {
  const { childId, childName, payerName, balanceCents } = balance;
  return (
    <Card>
      <ListRow
        leading={<Avatar personId={childId} name={childName} />}
        title={childName}
        subtitle={payerName}
        onPress={onPress}
      >
        <BalanceBadge balanceCents={balanceCents} />
      </ListRow>
    </Card>
  );
}
