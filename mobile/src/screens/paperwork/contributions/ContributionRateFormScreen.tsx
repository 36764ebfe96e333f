import {
  contributionRateValuesSchema,
  contributionYearSchema,
  paperworkEndpoints,
  type ContributionRate,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useContributionRates } from "../../../api/paperwork";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { NumberField } from "../../../components/form/NumberField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import type { ScreenProps } from "../../../routing/screenParams";
import { AmountField } from "../AmountField";

const formSchema = contributionRateValuesSchema.extend({ year: contributionYearSchema });

function RateForm({ rates, year }: { rates: ContributionRate[]; year?: number }): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const saveRate = useEndpointMutation(paperworkEndpoints.saveRate);
  const deleteRate = useEndpointMutation(paperworkEndpoints.deleteRate);
  const rate = rates.find((candidate) => candidate.year === year);
  const { maxDaysPerFourWeeks, maxDaysPerYear } = rate ?? rates[0] ?? {};
  const form = useSchemaForm(formSchema, {
    year,
    dailyRateCents: rate?.dailyRateCents,
    maxDaysPerFourWeeks,
    maxDaysPerYear,
  });
  const { control } = form;

  return (
    <FormScreen
      title={year ? t("contributions.rates.name", { year }) : t("contributions.rates.add")}
      form={form}
      onSubmit={({ year, ...body }) => saveRate.mutateAsync({ params: { year }, body })}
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
