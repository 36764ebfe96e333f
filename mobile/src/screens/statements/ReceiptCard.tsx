import { isReceiptSignable, statementEndpoints, type ReceiptSummary } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useApiClient } from "../../api/useApi";
import { AppText } from "../../components/AppText";
import { Badge, type BadgeAppearance } from "../../components/Badge";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { PdfButton } from "../../components/documents/PdfButton";
import { ListRow } from "../../components/ListRow";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { useAppNavigation } from "../../routing/useAppNavigation";

interface ReceiptCardProps {
  year: number;
  receipt: Pick<ReceiptSummary, "childId" | "childName" | "payerName" | "totals" | "status" | "receiptId">;
  unrecordedCents?: number;
  /** Called only while the receipt needs a signature. */
  onSign?: () => void;
}

const STATUS_APPEARANCES: Record<ReceiptSummary["status"], BadgeAppearance> = {
  empty: { icon: "remove-circle-outline", tone: "secondary" },
  draft: { icon: "create-outline", tone: "secondary" },
  issued: { icon: "checkmark-circle", tone: "success" },
  outdated: { icon: "alert-circle", tone: "warning" },
};

export function ReceiptCard({ year, receipt, unrecordedCents = 0, onSign }: ReceiptCardProps): ReactElement {
  const { t } = useTranslation("statements");
  const navigation = useAppNavigation();
  const api = useApiClient();
  const { formatCents } = usePaperworkFormatters();
  const { childId, childName, payerName, totals, status, receiptId } = receipt;
  const receiptName = t("receipts.name", { year });
  const details = [
    `${receiptName} · ${childName}`,
    totals.contributionCents !== 0 && t("receipts.contribution", { amount: formatCents(totals.contributionCents) }),
  ];
  return (
    <Card>
      <ListRow
        title={payerName}
        subtitle={details.filter(Boolean).join("\n")}
        value={formatCents(totals.paidCents)}
        onPress={isReceiptSignable(receipt) ? onSign : undefined}
      >
        <Badge {...STATUS_APPEARANCES[status]} label={t(`receipts.states.${status}`)} />
      </ListRow>
      {unrecordedCents > 0 && (
        <View className="gap-2 px-3 pb-3">
          <AppText color="warning">{t("receipts.unrecorded", { amount: formatCents(unrecordedCents) })}</AppText>
          <Button
            variant="tonal"
            icon="wallet-outline"
            label={t("receipts.openPayments")}
            onPress={() => navigation.navigate("Billing", { childId })}
          />
        </View>
      )}
      {status === "issued" && receiptId !== null && (
        <View className="gap-2 px-3 pb-3">
          <PdfButton
            label={t("pdf")}
            fileTitle={`${receiptName} - ${childName}`}
            fetchBytes={() => api.downloadBytes(statementEndpoints.downloadReceipt, { params: { id: receiptId } })}
          />
        </View>
      )}
    </Card>
  );
}
