import {
  listWeekStarts,
  reportEndpoints,
  sheetPaymentsSchema,
  type ChildSheet,
  type DatePeriod,
  type Guardianship,
  type SheetPayments,
  type VersionedSheetPayments,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { z } from "zod";
import { useChildRecord } from "../../../api/children";
import { useSheetOverview } from "../../../api/reports";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { NumberField } from "../../../components/form/NumberField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import { Section } from "../../../components/layout/Section";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps, SheetKey } from "../../../routing/screenParams";

interface SheetPaymentFormProps {
  sheetKey: SheetKey;
  sheet: ChildSheet | undefined;
  guardianships: Guardianship[];
}

/** The `id` lets each week merge separately. formSchema removes it. */
function buildWeekValues(period: DatePeriod, savedWeeks: SheetPayments["weeks"] = []): SheetPayments["weeks"] {
  return listWeekStarts(period).map((weekStart) => {
    const {
      paidOn = null,
      amount = null,
      balance = null,
    } = savedWeeks.find((week) => week.weekStart === weekStart) ?? {};
    return { id: weekStart, weekStart, paidOn, amount, balance };
  });
}

const formSchema = sheetPaymentsSchema.extend({
  weeks: z.array(z.object(sheetPaymentsSchema.shape.weeks.element.shape)),
});

function SheetPaymentForm({ sheetKey, sheet, guardianships }: SheetPaymentFormProps): ReactElement {
  const { t } = useTranslation(["reports", "common"]);
  const { formatDate } = useFormatters();
  const generateSheet = useEndpointMutation(reportEndpoints.generateSheet);
  const record: VersionedSheetPayments = { payments: sheet?.payments ?? null, version: sheet?.document?.version ?? 0 };
  const soleGuardianId = guardianships.length === 1 ? guardianships[0]?.userId : undefined;

  function getValues({ payments }: VersionedSheetPayments): Partial<SheetPayments> {
    return { guardianId: payments?.guardianId ?? soleGuardianId, weeks: buildWeekValues(sheetKey, payments?.weeks) };
  }

  const form = useSchemaForm(formSchema, getValues(record));
  const { control } = form;

  return (
    <FormScreen
      title={t("payments.title")}
      form={form}
      edit={{ record, getValues }}
      onSubmit={(payments, { version }) => generateSheet.mutateAsync({ body: { ...sheetKey, payments, version } })}
      removal={
        Boolean(sheet?.payments) && {
          label: t("payments.remove"),
          question: t("payments.removeQuestion"),
          consequence: t("payments.removeConsequence"),
          confirmLabel: t("common:actions.remove"),
          onConfirm: () => generateSheet.mutateAsync({ body: { ...sheetKey, payments: null } }),
        }
      }
    >
      {sheet?.document && sheet.document.status !== "draft" && (
        <Notice tone="warning" message={t("payments.revisionNotice")} />
      )}
      <ChoiceField
        control={control}
        name="guardianId"
        label={t("payments.guardian")}
        hint={t("payments.guardianHint")}
        options={guardianships.map(({ userId, name }) => ({ value: userId, label: name }))}
      />
      {listWeekStarts(sheetKey).map((weekStart, index) => (
        <Section key={weekStart} title={t("payments.week", { date: formatDate(weekStart) })}>
          <View className="flex-row gap-3">
            {(["amount", "balance"] as const).map((field) => (
              <View key={field} className="flex-1">
                <NumberField
                  control={control}
                  name={`weeks.${index}.${field}`}
                  kind="decimal"
                  label={t(`payments.${field}`)}
                />
              </View>
            ))}
          </View>
          <DateTimeField
            isNullable
            control={control}
            name={`weeks.${index}.paidOn`}
            mode="date"
            label={t("payments.paidOn")}
          />
        </Section>
      ))}
    </FormScreen>
  );
}

export function SheetPaymentFormScreen({ route: { params } }: ScreenProps<"SheetPaymentForm">): ReactElement {
  const overviewQuery = useSheetOverview(params);
  return (
    <FormLoader query={useChildRecord(params.childId)}>
      {({ guardianships }) => (
        <FormLoader query={overviewQuery}>
          {({ sheets }) => (
            <SheetPaymentForm
              sheetKey={params}
              sheet={sheets.find(({ id }) => id === params.childId)}
              guardianships={guardianships}
            />
          )}
        </FormLoader>
      )}
    </FormLoader>
  );
}
