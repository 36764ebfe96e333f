import {
  isReceiptSignable,
  isSignatureEmpty,
  statementEndpoints,
  sumValues,
  type ReceiptSummary,
  type SignatureInput,
} from "@nidelle/contracts";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useEndpointList, useEndpointMutation } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { SignatureControl } from "../../components/documents/SignatureControl";
import { FactList } from "../../components/FactList";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { ErrorNotice, Notice } from "../../components/Notice";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { QueryContent } from "../../components/QueryContent";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { matchesAccountSearch } from "./matchesAccountSearch";
import { UnrecordedPaymentNotice } from "./UnrecordedPaymentNotice";

function ReceiptSignatureForm({ year, summaries }: { year: number; summaries: ReceiptSummary[] }): ReactElement {
  const { t } = useTranslation(["statements", "documents"]);
  const navigation = useAppNavigation();
  const { facility } = useSession();
  const { formatCents } = usePaperworkFormatters();
  const issueReceipts = useEndpointMutation(statementEndpoints.issueReceipts);
  const [signature, setSignature] = useState<SignatureInput>({});
  const body = { year, summaryIds: summaries.map(({ id }) => id), ...signature };
  return (
    <>
      {facility.address === "" && <Notice tone="warning" message={t("receipts.addressMissing")} />}
      <UnrecordedPaymentNotice summaries={summaries} />
      <FactList
        facts={[
          { label: t("receipts.year"), value: String(year) },
          summaries.length === 1
            ? { label: t("payments.payer"), value: summaries[0]?.payerName }
            : { label: t("receipts.title"), value: String(summaries.length) },
          {
            label: t("receipts.totalPaid"),
            value: formatCents(sumValues(summaries, ({ totals }) => totals.paidCents)),
          },
        ]}
      />
      <SignatureControl value={signature} onChange={setSignature} />
      <AppText color="secondary">{t("receipts.attestation")}</AppText>
      <ErrorNotice error={issueReceipts.error} />
      <Button
        isLarge
        label={t("documents:signatures.confirm")}
        isDisabled={summaries.length === 0 || isSignatureEmpty(signature)}
        isLoading={issueReceipts.isPending}
        onPress={() => issueReceipts.mutate({ body }, { onSuccess: () => navigation.goBack() })}
      />
    </>
  );
}

export function ReceiptSignatureScreen({ route: { params } }: ScreenProps<"ReceiptSignature">): ReactElement {
  const { t } = useTranslation("statements");
  const year = Number(params.year);

  function isSelected(summary: ReceiptSummary): boolean {
    const matchesParams = params.summaryId
      ? summary.id === params.summaryId
      : matchesAccountSearch(summary, params.search ?? "");
    return matchesParams && isReceiptSignable(summary);
  }

  return (
    <Screen title={t("receipts.sign")}>
      <ScrollContent>
        <QueryContent query={useEndpointList(statementEndpoints.listReceiptSummaries, { query: { year } })}>
          {(summaries) => <ReceiptSignatureForm year={year} summaries={summaries.filter(isSelected)} />}
        </QueryContent>
      </ScrollContent>
    </Screen>
  );
}
