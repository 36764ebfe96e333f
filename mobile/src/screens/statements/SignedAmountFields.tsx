import type { ReactElement } from "react";
import type { Control, FieldPath, FieldValues } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { AmountField } from "../../components/form/AmountField";
import { ChoiceField } from "../../components/form/ChoiceField";

/** A phone's decimal keypad has no minus sign, so the sign is a separate choice. */
interface SignedAmount {
  amountCents: number;
  sign: number;
}

interface SignedAmountFieldsProps<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  names: Record<keyof SignedAmount, FieldPath<Values>>;
  positiveLabel: string;
  negativeLabel: string;
}

export function splitSignedAmount(amountCents: number): SignedAmount {
  return { amountCents: Math.abs(amountCents), sign: Math.sign(amountCents) };
}

export function SignedAmountFields<Values extends FieldValues, Output>({
  control,
  names,
  positiveLabel,
  negativeLabel,
}: SignedAmountFieldsProps<Values, Output>): ReactElement {
  const { t } = useTranslation("statements");
  const signOptions = [
    { value: 1, label: positiveLabel },
    { value: -1, label: negativeLabel },
  ];
  return (
    <>
      <AmountField control={control} name={names.amountCents} label={t("amount")} />
      <ChoiceField control={control} name={names.sign} label={t("amountType")} options={signOptions} />
    </>
  );
}
