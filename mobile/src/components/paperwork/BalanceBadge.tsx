import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "../Badge";
import { usePaperworkFormatters } from "./usePaperworkFormatters";

export function BalanceBadge({ balanceCents }: { balanceCents: number }): ReactElement {
  const { t } = useTranslation("statements");
  const { formatCents } = usePaperworkFormatters();
  const amount = formatCents(Math.abs(balanceCents));
  return balanceCents > 0 ? (
    <Badge icon="time-outline" tone="warning" label={t("balances.due", { amount })} />
  ) : (
    <Badge
      icon="checkmark-circle"
      tone="success"
      label={balanceCents < 0 ? t("balances.credit", { amount }) : t("balances.settled")}
    />
  );
}
