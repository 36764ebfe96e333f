import type { Balance } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Avatar } from "../../components/Avatar";
import { Badge } from "../../components/Badge";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";

export function BalanceRow({ balance, onPress }: { balance: Balance; onPress?: () => void }): ReactElement {
  const { t } = useTranslation("statements");
  const { formatCents } = usePaperworkFormatters();
  const { childId, childName, payerName, balanceCents } = balance;
  const amount = formatCents(Math.abs(balanceCents));
  return (
    <Card>
      <ListRow
        leading={<Avatar personId={childId} name={childName} />}
        title={childName}
        subtitle={payerName}
        onPress={onPress}
      >
        {balanceCents > 0 ? (
          <Badge icon="time-outline" tone="warning" label={t("balances.due", { amount })} />
        ) : (
          <Badge
            icon="checkmark-circle"
            tone="success"
            label={balanceCents < 0 ? t("balances.credit", { amount }) : t("balances.settled")}
          />
        )}
      </ListRow>
    </Card>
  );
}
