import { joinDetails, statementEndpoints, type Balance, type IssuedStatement, type Payment } from "@nidelle/contracts";
import { useQueryClient } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { invalidateResource } from "../../api/invalidation";
import { useEndpointList, useEndpointPages } from "../../api/useEndpoint";
import { useSession } from "../../auth/useSession";
import { Button } from "../../components/Button";
import { Card } from "../../components/Card";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import { ListRow } from "../../components/ListRow";
import { usePaperworkFormatters } from "../../components/paperwork/usePaperworkFormatters";
import { Placeholder } from "../../components/Placeholder";
import { QueryContent } from "../../components/QueryContent";
import { useFormatters } from "../../i18n/useFormatters";
import type { ScreenProps } from "../../routing/screenParams";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { BalanceRow } from "./BalanceRow";
import { PaymentSheet } from "./PaymentSheet";
import { ReceiptCard } from "./ReceiptCard";

function StatementSection({ statements }: { statements: IssuedStatement[] }): ReactElement {
  const { t } = useTranslation("statements");
  const navigation = useAppNavigation();
  const { formatDate } = useFormatters();
  const { formatCents } = usePaperworkFormatters();
  const isManager = useSession().user.role === "manager";
  return (
    <Section title={t("billing.statements")}>
      <Card>
        {statements.map(({ id, month, childId, childName, payerName, agreementId, amountCents }) => (
          <ListRow
            key={id}
            title={formatDate(month, "month")}
            subtitle={isManager ? payerName : childName}
            value={formatCents(amountCents)}
            onPress={() => navigation.navigate("Statement", { month, childId, agreementId })}
          />
        ))}
      </Card>
    </Section>
  );
}

function PaymentRow({ payment, onPress }: { payment: Payment; onPress?: () => void }): ReactElement {
  const { t } = useTranslation("statements");
  const { formatDate } = useFormatters();
  const { formatCents } = usePaperworkFormatters();
  const name = useSession().user.role === "manager" ? payment.payerName : payment.childName;
  const details = [name, payment.amountCents < 0 && t("payments.refund"), payment.note];
  return (
    <ListRow
      title={formatDate(payment.paidOn)}
      subtitle={joinDetails(details)}
      value={formatCents(payment.amountCents)}
      onPress={onPress}
    />
  );
}

function BillingDetails({ childId, balances }: { childId?: string; balances: Balance[] }): ReactElement {
  const { t } = useTranslation("statements");
  const request = { query: { childId } };
  const statementQuery = useEndpointList(statementEndpoints.listIssuedStatements, request);
  const receiptQuery = useEndpointList(statementEndpoints.listIssuedReceipts, request);
  const paymentQuery = useEndpointPages(statementEndpoints.listPayments, request);
  const [sheet, setSheet] = useState<{ payment?: Payment } | null>(null);
  const canEdit = useSession().user.role === "manager" && childId !== undefined;
  return (
    <>
      {balances.length === 0 && (
        <Placeholder icon="wallet-outline" title={t("billing.empty")} message={t("billing.emptyHint")} />
      )}
      {balances.map((balance) => (
        <BalanceRow key={balance.id} balance={balance} />
      ))}
      {canEdit && <Button isLarge icon="add" label={t("payments.add")} onPress={() => setSheet({})} />}
      <QueryContent query={statementQuery}>
        {(statements) => statements.length > 0 && <StatementSection statements={statements} />}
      </QueryContent>
      <QueryContent query={receiptQuery}>
        {(receipts) =>
          receipts.length > 0 && (
            <Section title={t("receipts.title")}>
              {receipts.map(({ id, year, ...receipt }) => (
                <ReceiptCard key={id} year={year} receipt={{ ...receipt, receiptId: id, status: "issued" }} />
              ))}
            </Section>
          )
        }
      </QueryContent>
      <QueryContent query={paymentQuery}>
        {(payments) =>
          payments.length > 0 && (
            <Section title={t("payments.title")}>
              <Card>
                {payments.map((payment) => (
                  <PaymentRow
                    key={payment.id}
                    payment={payment}
                    onPress={canEdit ? () => setSheet({ payment }) : undefined}
                  />
                ))}
              </Card>
            </Section>
          )
        }
      </QueryContent>
      {paymentQuery.hasNextPage && (
        <Button
          variant="text"
          label={t("billing.more")}
          isLoading={paymentQuery.isFetchingNextPage}
          onPress={() => void paymentQuery.fetchNextPage()}
        />
      )}
      {canEdit && sheet && (
        <PaymentSheet childId={childId} balances={balances} payment={sheet.payment} onClose={() => setSheet(null)} />
      )}
    </>
  );
}

/** The balances, statements, receipts and payments of one child, or of all of a payer's children. */
export function BillingPanel({ childId }: { childId?: string }): ReactElement {
  const queryClient = useQueryClient();
  return (
    <ScrollContent onRefresh={() => invalidateResource(queryClient, "statements")}>
      <QueryContent query={useEndpointList(statementEndpoints.listBalances, { query: { childId } })}>
        {(balances) => <BillingDetails childId={childId} balances={balances} />}
      </QueryContent>
    </ScrollContent>
  );
}

export function BillingScreen({ route }: ScreenProps<"Billing">): ReactElement {
  const { t } = useTranslation("statements");
  return (
    <Screen title={t("billing.title")}>
      <BillingPanel childId={route.params?.childId} />
    </Screen>
  );
}
