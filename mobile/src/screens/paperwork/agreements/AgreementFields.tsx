import {
  AGREEMENT_SERVICES,
  FEE_UNITS,
  isFlatFee,
  MAX_ADDITIONAL_FEE_COUNT,
  PAYMENT_FREQUENCIES,
  type CreateAgreementInput,
  type createAgreementSchema,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useFieldArray, useWatch, type Control } from "react-hook-form";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { ChoiceField, MultiChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { SwitchField } from "../../../components/form/SwitchField";
import { TextField } from "../../../components/form/TextField";
import { ScheduleField } from "../../../components/children/ScheduleField";
import { AmountField } from "../../../components/form/AmountField";
import { RoundingButton } from "../../../components/statements/RoundingButton";
import { FormHeading } from "../FormHeading";
import { RepeatedFields } from "../RepeatedFields";

const LATE_FEE_INTERVALS_MINUTES = [1, 5, 10, 15, 30];

interface FieldsProps {
  control: Control<z.input<typeof createAgreementSchema>, unknown, CreateAgreementInput>;
}

export function AgreementPeriodFields({ control }: FieldsProps): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  return (
    <>
      <FormHeading title={t("agreements.periodAndSchedule")} />
      <DateTimeField control={control} name="terms.startDate" mode="date" label={t("common:fields.firstDay")} />
      <DateTimeField control={control} name="terms.endDate" mode="date" label={t("common:fields.lastDay")} />
      <ScheduleField control={control} name="terms.schedule" label={t("fields.schedule")} />
      <DateTimeField control={control} name="terms.arrivalTime" mode="time" label={t("agreements.arrivalTime")} />
      <DateTimeField control={control} name="terms.departureTime" mode="time" label={t("agreements.departureTime")} />
    </>
  );
}

export function AgreementFeeFields({ control }: FieldsProps): ReactElement {
  const { t } = useTranslation("paperwork");
  const additionalFees = useFieldArray({ control, name: "terms.additionalFees" });
  const [feeUnit, lateFeeCents] = useWatch({ control, name: ["terms.feeUnit", "terms.lateFeeCents"] });
  return (
    <>
      <FormHeading title={t("agreements.servicesAndFees")} />
      <MultiChoiceField
        control={control}
        name="terms.services"
        label={t("agreements.includedServices")}
        options={AGREEMENT_SERVICES.map((value) => ({ value, label: t(`agreements.services.${value}`) }))}
      />
      <AmountField control={control} name="terms.feeCents" label={t("agreements.fee")} hint={t("agreements.feeHint")} />
      <ChoiceField
        control={control}
        name="terms.feeUnit"
        label={t("agreements.feeUnit")}
        options={FEE_UNITS.map((value) => ({ value, label: t(`agreements.feeUnits.${value}`) }))}
      />
      {feeUnit === "hour" && <RoundingButton />}
      {!isFlatFee(feeUnit) && (
        <SwitchField control={control} name="terms.chargesClosures" label={t("agreements.chargesClosures")} />
      )}
      <AmountField
        control={control}
        name="terms.lateFeeCents"
        label={t("agreements.lateFee")}
        hint={t("agreements.lateFeeHint")}
      />
      {Boolean(lateFeeCents) && (
        <ChoiceField
          control={control}
          name="terms.lateFeeMinutes"
          label={t("agreements.lateFeeBasis")}
          options={[
            { value: null, label: t("agreements.perLatePickup") },
            ...LATE_FEE_INTERVALS_MINUTES.map((value) => ({
              value,
              label: t("agreements.perLateInterval", { minuteCount: value }),
            })),
          ]}
        />
      )}
      <ChoiceField
        control={control}
        name="terms.paymentFrequency"
        label={t("agreements.payment")}
        options={PAYMENT_FREQUENCIES.map((value) => ({ value, label: t(`agreements.paymentFrequencies.${value}`) }))}
      />
      <RepeatedFields
        fieldArray={additionalFees}
        maxCount={MAX_ADDITIONAL_FEE_COUNT}
        itemName={t("agreements.additionalFees")}
        addLabel={t("agreements.addFee")}
        onAdd={() => additionalFees.append({ description: "", amountCents: 0 })}
      >
        {(index) => (
          <>
            <TextField
              control={control}
              name={`terms.additionalFees.${index}.description`}
              label={t("agreements.feeDescription")}
              placeholder={t("agreements.feeExample")}
            />
            <AmountField
              control={control}
              name={`terms.additionalFees.${index}.amountCents`}
              label={t("agreements.amount")}
            />
          </>
        )}
      </RepeatedFields>
      <TextField
        control={control}
        name="terms.conditions"
        kind="multiline"
        label={t("agreements.conditions")}
        hint={t("agreements.conditionsHint")}
      />
    </>
  );
}
