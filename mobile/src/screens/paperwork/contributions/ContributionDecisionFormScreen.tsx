import {
  CONTRIBUTION_AUTHORITIES,
  CONTRIBUTION_OUTCOMES,
  contributionDecisionSchema,
  getCalendarYear,
  paperworkEndpoints,
  type ContributionApplication,
  type ContributionDecision,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { useTranslation } from "react-i18next";
import { useContribution, useContributionRates } from "../../../api/paperwork";
import { useEndpointMutation } from "../../../api/useEndpoint";
import { useSession, useToday } from "../../../auth/useSession";
import { FactList } from "../../../components/FactList";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { SwitchField } from "../../../components/form/SwitchField";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import type { ScreenProps } from "../../../routing/screenParams";
import { HouseholdCard } from "../HouseholdCard";
import { usePaperworkFormatters } from "../../../components/paperwork/usePaperworkFormatters";
import { MissingRateAlert } from "./MissingRateAlert";

function YearRate({ year }: { year: number }): ReactElement | null {
  const { t } = useTranslation("paperwork");
  const { formatCents } = usePaperworkFormatters();
  const { data: rates } = useContributionRates();
  const rate = rates?.find((candidate) => candidate.year === year);
  if (!rate) {
    return rates ? <MissingRateAlert year={year} /> : null;
  }
  return (
    <FactList facts={[{ label: t("contributions.yearRate", { year }), value: formatCents(rate.dailyRateCents) }]} />
  );
}

function DecisionForm({ application }: { application: ContributionApplication }): ReactElement {
  const { t } = useTranslation(["paperwork", "common"]);
  const { facility } = useSession();
  const today = useToday();
  const saveDecision = useEndpointMutation(paperworkEndpoints.saveDecision);
  const { id, childId, guardianId } = application;

  function getValues({ details, decision }: ContributionApplication): Partial<ContributionDecision> {
    return {
      authority: facility.type === "home" ? "coordinating_office" : "facility",
      decidedOn: today,
      startDate: details.startDate,
      endDate: null,
      isExempt: details.requestsExemption,
      reason: "",
      ...decision,
    };
  }

  const form = useSchemaForm(contributionDecisionSchema, getValues(application));
  const { control } = form;
  const [outcome, startDate, isExempt] = useWatch({ control, name: ["outcome", "startDate", "isExempt"] });

  return (
    <FormScreen
      title={t("contributions.decision")}
      form={form}
      submitLabel={t("contributions.submitDecision")}
      edit={{ record: application, getValues }}
      draft={{ kind: "contributionDecision", recordId: id }}
      onSubmit={(decision, { version, decisionVersion }) =>
        saveDecision.mutateAsync({ params: { id }, body: { ...decision, version, decisionVersion } })
      }
    >
      <HouseholdCard childId={childId} guardianId={guardianId} />
      <ChoiceField
        control={control}
        name="outcome"
        label={t("contributions.outcome")}
        options={CONTRIBUTION_OUTCOMES.map((value) => ({ value, label: t(`contributions.outcomes.${value}`) }))}
      />
      <ChoiceField
        control={control}
        name="authority"
        label={t("contributions.authority")}
        options={CONTRIBUTION_AUTHORITIES.map((value) => ({ value, label: t(`contributions.authorities.${value}`) }))}
      />
      <DateTimeField control={control} name="decidedOn" mode="date" label={t("contributions.decidedOn")} />
      {outcome === "approved" && (
        <>
          <DateTimeField control={control} name="startDate" mode="date" label={t("common:fields.firstDay")} />
          <DateTimeField
            isNullable
            control={control}
            name="endDate"
            mode="date"
            label={t("common:fields.lastDay")}
            hint={t("fields.optional")}
          />
          <SwitchField
            control={control}
            name="isExempt"
            label={t("contributions.exemption")}
            hint={t("contributions.exemptionHint")}
          />
          {!isExempt && <YearRate year={getCalendarYear(startDate)} />}
        </>
      )}
      <TextField
        control={control}
        name="reason"
        kind="multiline"
        label={t("contributions.reason")}
        hint={t("contributions.reasonHint")}
      />
    </FormScreen>
  );
}

export function ContributionDecisionFormScreen({ route }: ScreenProps<"ContributionDecisionForm">): ReactElement {
  return (
    <FormLoader query={useContribution(route.params.applicationId)}>
      {(application) => <DecisionForm application={application} />}
    </FormLoader>
  );
}
