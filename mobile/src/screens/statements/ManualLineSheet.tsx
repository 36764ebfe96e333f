import { paperworkEndpoints, statementEndpoints, updateManualLineSchema, type ManualLine } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { z } from "zod";
import { View } from "react-native";
import { useEndpointMutation, useEndpointQuery } from "../../api/useEndpoint";
import { AppText } from "../../components/AppText";
import { Button } from "../../components/Button";
import { FormSheet } from "../../components/form/FormSheet";
import { TextField } from "../../components/form/TextField";
import { useSchemaForm } from "../../components/form/useSchemaForm";
import { SignedAmountFields, splitSignedAmount } from "./SignedAmountFields";

const formSchema = updateManualLineSchema.omit({ version: true }).extend({ sign: z.number() });
type FormValues = z.infer<typeof formSchema>;

interface ManualLineSheetProps {
  agreementId: string;
  month: string;
  /** The line to edit. Without it, the sheet adds one. */
  line?: ManualLine;
  onClose(): void;
}

function getValues(line: ManualLine | undefined): Partial<FormValues> {
  return line
    ? { description: line.description, ...splitSignedAmount(line.amountCents) }
    : { description: "", sign: 1 };
}

export function ManualLineSheet({ agreementId, month, line, onClose }: ManualLineSheetProps): ReactElement {
  const { t } = useTranslation(["statements", "common"]);
  const createLine = useEndpointMutation(statementEndpoints.createManualLine);
  const updateLine = useEndpointMutation(statementEndpoints.updateManualLine);
  const deleteLine = useEndpointMutation(statementEndpoints.deleteManualLine);
  const agreement = useEndpointQuery(paperworkEndpoints.getAgreement, { params: { id: agreementId } }).data;
  const agreedFees = agreement?.terms.additionalFees ?? [];
  const form = useSchemaForm(formSchema, getValues(line));
  const { control } = form;

  function saveLine({ description, amountCents, sign }: FormValues, record: ManualLine | undefined): Promise<unknown> {
    const values = { description, amountCents: sign * amountCents };
    return record
      ? updateLine.mutateAsync({ params: { id: record.id }, body: { ...values, version: record.version } })
      : createLine.mutateAsync({ body: { ...values, agreementId, month } });
  }

  function copyFee({ description, amountCents }: Omit<FormValues, "sign">): void {
    form.setValue("description", description, { shouldDirty: true });
    form.setValue("amountCents", amountCents, { shouldDirty: true });
  }

  return (
    <FormSheet
      title={t(line ? "lines.edit" : "lines.add")}
      form={form}
      edit={{ record: line, getValues }}
      onSubmit={saveLine}
      onClose={onClose}
      removal={
        line && {
          question: t("lines.removeQuestion"),
          consequence: t("lines.removeConsequence"),
          confirmLabel: t("common:actions.remove"),
          onConfirm: () => deleteLine.mutateAsync({ params: { id: line.id } }),
        }
      }
    >
      <TextField control={control} name="description" label={t("lines.description")} />
      <SignedAmountFields
        control={control}
        names={{ amountCents: "amountCents", sign: "sign" }}
        positiveLabel={t("lines.charge")}
        negativeLabel={t("lines.credit")}
      />
      {!line && agreedFees.length > 0 && (
        <View className="gap-1">
          <AppText variant="label">{t("lines.suggestions")}</AppText>
          {agreedFees.map((fee, index) => (
            <Button key={index} variant="tonal" label={fee.description} onPress={() => copyFee(fee)} />
          ))}
        </View>
      )}
    </FormSheet>
  );
}
