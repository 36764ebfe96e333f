import { sumValues, type ReceiptSummary } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Notice } from "../../components/Notice";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";

/** Renders nothing unless one of `summaries` omits a payment that is typed on an attendance sheet. */
export function UnrecordedPaymentNotice({ summaries }: { summaries: ReceiptSummary[] }): ReactElement | null {
  const { t } = useTranslation("statements");
  const { formatCents } = usePaperworkFormatters();
  const totalCents = sumValues(summaries, ({ unrecordedCents }) => unrecordedCents);
  return totalCents > 0 ? (
    <Notice
      tone="warning"
      title={t("receipts.unrecordedTitle", { amount: formatCents(totalCents) })}
      message={t("receipts.unrecordedHint")}
    />
  ) : null;
}
