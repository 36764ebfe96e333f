import {
  contributionRateValuesSchema,
  contributionYearSchema,
  DEFAULT_RATE_VERSION,
  paperworkEndpoints,
  type ContributionRate,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import type { z } from "zod";
import { useContributionRates } from "../../../api/paperwork";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { NumberField } from "../../../components/form/NumberField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import type { ScreenProps } from "../../../routing/screenParams";
import { AmountField } from "../../../components/form/AmountField";

const formSchema = contributionRateValuesSchema.extend({ year: contributionYearSchema });
type RateFormValues = z.infer<typeof formSchema>;

function RateForm({ rates, year }: { rates: ContributionRate[]; year?: number }): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const saveRate = useEndpointMutation(paperworkEndpoints.saveRate);
  const deleteRate = useEndpointMutation(paperworkEndpoints.deleteRate);
  const rate = rates.find((candidate) => candidate.year === year);

  function getValues(record: ContributionRate | undefined): Partial<RateFormValues> {
    const { maxDaysPerFourWeeks, maxDaysPerYear } = record ?? rates[0] ?? {};
    return { year: record?.year ?? year, dailyRateCents: record?.dailyRateCents, maxDaysPerFourWeeks, maxDaysPerYear };
  }

  const form = useSchemaForm(formSchema, getValues(rate));
  const { control } = form;

  function saveValues({ year, ...values }: RateFormValues, record: ContributionRate | undefined): Promise<unknown> {
    const version = record?.year === year ? record.version : DEFAULT_RATE_VERSION;
    return saveRate.mutateAsync({ params: { year }, body: { ...values, version } });
  }

  return (
    <FormScreen
      title={year ? t("contributions.rates.name", { year }) : t("contributions.rates.add")}
      form={form}
      edit={{ record: rate, getValues }}
      onSubmit={saveValues}
      removal={
        rate?.isCustom && {
          label: t("contributions.rates.remove"),
          question: t("contributions.rates.removeQuestion"),
          consequence: t("contributions.rates.removeConsequence"),
          confirmLabel: t("contributions.confirmRemove"),
          onConfirm: () => deleteRate.mutateAsync({ params: { year: rate.year } }),
        }
      }
    >
      {!year && <NumberField control={control} name="year" label={t("contributions.rates.year")} />}
      <AmountField
        control={control}
        name="dailyRateCents"
        label={t("contributions.rates.dailyRate")}
        hint={t("contributions.rates.hint")}
      />
      <NumberField control={control} name="maxDaysPerFourWeeks" label={t("contributions.rates.maxDaysPerFourWeeks")} />
      <NumberField control={control} name="maxDaysPerYear" label={t("contributions.rates.maxDaysPerYear")} />
    </FormScreen>
  );
}

export function ContributionRateFormScreen({ route }: ScreenProps<"ContributionRateForm">): ReactElement {
  const year = contributionYearSchema.safeParse(Number(route.params?.year)).data;
  return <FormLoader query={useContributionRates()}>{(rates) => <RateForm rates={rates} year={year} />}</FormLoader>;
}
