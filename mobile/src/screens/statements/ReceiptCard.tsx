import { statementEndpoints, type ReceiptSummary } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useApiClient } from "../../api/useApi";
import { Badge, type BadgeAppearance } from "../../components/Badge";
import { Card } from "../../components/Card";
import { PdfButton } from "../../components/documents/PdfButton";
import { ListRow } from "../../components/ListRow";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";

interface ReceiptCardProps {
  year: number;
  receipt: Pick<ReceiptSummary, "childName" | "payerName" | "totals" | "status" | "receiptId">;
  /** Called only while the receipt needs a signature. */
  onSign?: () => void;
}

const STATUS_APPEARANCES: Record<ReceiptSummary["status"], BadgeAppearance> = {
  draft: { icon: "create-outline", tone: "secondary" },
  issued: { icon: "checkmark-circle", tone: "success" },
  outdated: { icon: "alert-circle", tone: "warning" },
};

export function ReceiptCard({ year, receipt, onSign }: ReceiptCardProps): ReactElement {
  const { t } = useTranslation("statements");
  const api = useApiClient();
  const { formatCents } = usePaperworkFormatters();
  const { childName, payerName, totals, status, receiptId } = receipt;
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
        onPress={status === "issued" ? undefined : onSign}
      >
        <Badge {...STATUS_APPEARANCES[status]} label={t(`receipts.states.${status}`)} />
      </ListRow>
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
