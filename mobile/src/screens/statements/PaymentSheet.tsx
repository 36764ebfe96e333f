import {
  paymentValuesSchema,
  statementEndpoints,
  usesHomeProviderSheet,
  type Balance,
  type Payment,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { useChildRecord } from "../../api/children";
import { useEndpointMutation } from "../../api/useEndpoint";
import { useSession, useToday } from "../../auth/useSession";
import { ChoiceField } from "../../components/form/ChoiceField";
import { DateTimeField } from "../../components/form/DateTimeField";
import { FormSheet } from "../../components/form/FormSheet";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { SignedAmountFields, splitSignedAmount } from "./SignedAmountFields";

const formSchema = paymentValuesSchema.extend({ sign: z.number() });
type FormValues = z.infer<typeof formSchema>;

interface PaymentSheetProps {
  childId: string;
  balances: Balance[];
  /** The payment to edit. Without it, the sheet records one. */
  payment?: Payment;
  onClose(): void;
}

interface PaymentFormProps extends PaymentSheetProps {
  namesByPayerId: Map<string, string>;
}

function PaymentForm({ childId, balances, payment, namesByPayerId, onClose }: PaymentFormProps): ReactElement {
  const { t } = useTranslation(["statements", "common"]);
  const today = useToday();
  const { facility } = useSession();
  const createPayment = useEndpointMutation(statementEndpoints.createPayment);
  const updatePayment = useEndpointMutation(statementEndpoints.updatePayment);
  const deletePayment = useEndpointMutation(statementEndpoints.deletePayment);

  /** A new payment settles the balance of the child's only payer. */
  function getValues(record: Payment | undefined): Partial<FormValues> {
    if (record) {
      const { payerId, paidOn, amountCents, note } = record;
      return { payerId, paidOn, note, ...splitSignedAmount(amountCents) };
    }
    const payerIds = balances.length > 0 ? balances.map((balance) => balance.payerId) : [...namesByPayerId.keys()];
    const payerId = payerIds.length === 1 ? payerIds[0] : undefined;
    const dueBalance = balances.find((balance) => balance.payerId === payerId && balance.balanceCents > 0);
    return { payerId, paidOn: today, note: "", amountCents: dueBalance?.balanceCents, sign: 1 };
  }

  const form = useSchemaForm(formSchema, getValues(payment));
  const { control } = form;

  function savePayment({ sign, ...input }: FormValues, record: Payment | undefined): Promise<unknown> {
    const values = { ...input, amountCents: sign * input.amountCents };
    return record
      ? updatePayment.mutateAsync({ params: { id: record.id }, body: { ...values, version: record.version } })
      : createPayment.mutateAsync({ body: { ...values, childId } });
  }

  return (
    <FormSheet
      title={t(payment ? "payments.edit" : "payments.add")}
      form={form}
      edit={{ record: payment, getValues }}
      onSubmit={savePayment}
      onClose={onClose}
      removal={
        payment && {
          question: t("payments.removeQuestion"),
          consequence: t("payments.removeConsequence"),
          confirmLabel: t("common:actions.remove"),
          onConfirm: () => deletePayment.mutateAsync({ params: { id: payment.id } }),
        }
      }
    >
      <ChoiceField
        control={control}
        name="payerId"
        label={t("payments.payer")}
        options={[...namesByPayerId].map(([value, label]) => ({ value, label }))}
      />
      <SignedAmountFields
        control={control}
        names={{ amountCents: "amountCents", sign: "sign" }}
        positiveLabel={t("payments.payment")}
        negativeLabel={t("payments.refund")}
      />
      <DateTimeField
        control={control}
        name="paidOn"
        mode="date"
        label={t("payments.paidOn")}
        hint={usesHomeProviderSheet(facility) ? t("payments.sheetHint") : undefined}
      />
      <TextField control={control} name="note" label={t("payments.note")} hint={t("payments.noteHint")} />
    </FormSheet>
  );
}

/** A payer is a guardian of the child, or a former one who has a balance. */
export function PaymentSheet(props: PaymentSheetProps): ReactElement | null {
  const recordQuery = useChildRecord(props.childId);
  const namesByPayerId = new Map(props.balances.map(({ payerId, payerName }) => [payerId, payerName]));
  recordQuery.data?.guardianships.forEach(({ userId, name }) => namesByPayerId.set(userId, name));
  return recordQuery.isLoading ? null : <PaymentForm {...props} namesByPayerId={namesByPayerId} />;
}
