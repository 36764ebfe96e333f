import {
  contributionDetailsSchema,
  paperworkEndpoints,
  type Child,
  type ContributionApplication,
  type ContributionDetails,
  type Household,
  type Registration,
} from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../../api/children";
import { useContribution } from "../../../api/paperwork";
import { useEndpointMutation, useEndpointPages } from "../../../api/useEndpoint";
import { useSession } from "../../../auth/useSession";
import { ChoiceField } from "../../../components/form/ChoiceField";
import { DateTimeField } from "../../../components/form/DateTimeField";
import { FormLoader } from "../../../components/form/FormLoader";
import { FormScreen } from "../../../components/form/FormScreen";
import { NumberField } from "../../../components/form/NumberField";
import { SwitchField } from "../../../components/form/SwitchField";
import { TextField } from "../../../components/form/TextField";
import { useSchemaForm } from "../../../components/form/useSchemaForm";
import { Notice } from "../../../components/Notice";
import { useFormatters } from "../../../i18n/useFormatters";
import type { ScreenProps } from "../../../routing/screenParams";
import { useAppNavigation } from "../../../routing/useAppNavigation";
import { HouseholdCard } from "../HouseholdCard";

interface ContributionFormProps extends Household {
  details: ContributionDetails;
  /** The application to edit. Without it, the form creates one. */
  application?: ContributionApplication;
}

function ContributionForm({
  childId,
  guardianId,
  details: defaultDetails,
  application,
}: ContributionFormProps): ReactElement {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { attendanceStartDate } = useSession().facility;
  const { formatDate } = useFormatters();
  const createContribution = useEndpointMutation(paperworkEndpoints.createContribution);
  const updateContribution = useEndpointMutation(paperworkEndpoints.updateContribution);
  const form = useSchemaForm(contributionDetailsSchema, defaultDetails);
  const { control } = form;

  function saveApplication(
    details: ContributionDetails,
    record: ContributionApplication | undefined,
  ): Promise<ContributionApplication> {
    return record
      ? updateContribution.mutateAsync({ params: { id: record.id }, body: { version: record.version, details } })
      : createContribution.mutateAsync({ body: { childId, guardianId, details } });
  }

  return (
    <FormScreen
      title={t("contributions.title")}
      form={form}
      edit={{ record: application, getValues: (record) => record?.details ?? defaultDetails }}
      draft={{ kind: "contribution", recordId: application?.id ?? `${childId}.${guardianId}` }}
      onSubmit={saveApplication}
      onSaved={({ id }) =>
        application ? navigation.goBack() : navigation.replace("Contribution", { applicationId: id })
      }
    >
      <HouseholdCard childId={childId} guardianId={guardianId} />
      {application?.state === "signed" && <Notice tone="warning" message={t("revisionNotice")} />}
      <TextField control={control} name="parentAddress" label={t("fields.parentAddress")} />
      <DateTimeField control={control} name="startDate" mode="date" label={t("contributions.startDate")} />
      <ChoiceField
        control={control}
        name="dayLength"
        label={t("contributions.dayLength")}
        options={(["full", "half"] as const).map((value) => ({ value, label: t(`contributions.dayLengths.${value}`) }))}
      />
      <NumberField control={control} name="daysPerWeek" label={t("contributions.daysPerWeek")} />
      <NumberField
        control={control}
        name="priorDayCount"
        kind="decimal"
        label={t("contributions.priorDayCount")}
        hint={t("contributions.priorDayCountHint", { date: formatDate(attendanceStartDate) })}
      />
      <TextField
        control={control}
        name="extraDaysReason"
        label={t("contributions.extraDaysReason")}
        hint={t("contributions.extraDaysHint")}
      />
      <SwitchField
        control={control}
        name="requestsExemption"
        label={t("contributions.exemption")}
        hint={t("contributions.exemptionHint")}
      />
    </FormScreen>
  );
}

function buildDefaultDetails({ startDate, schedule }: Child, registration?: Registration): ContributionDetails {
  const dayLengths = Object.values(schedule);
  return {
    parentAddress: registration?.answers.parent.address ?? "",
    startDate,
    dayLength: dayLengths.includes("full") ? "full" : "half",
    daysPerWeek: dayLengths.length,
    priorDayCount: 0,
    extraDaysReason: "",
    requestsExemption: false,
  };
}

function NewContributionForm(household: Household): ReactElement {
  const childQuery = useChildRecord(household.childId);
  const registrationsQuery = useEndpointPages(paperworkEndpoints.listRegistrations, {
    query: { childId: household.childId },
  });
  return (
    <FormLoader query={registrationsQuery}>
      {(registrations) => {
        const ownRegistration = registrations.find(({ guardianId }) => guardianId === household.guardianId);
        return (
          <FormLoader query={childQuery}>
            {(child) => <ContributionForm {...household} details={buildDefaultDetails(child, ownRegistration)} />}
          </FormLoader>
        );
      }}
    </FormLoader>
  );
}

function ExistingContributionForm({ applicationId }: { applicationId: string }): ReactElement {
  return (
    <FormLoader query={useContribution(applicationId)}>
      {(application) => <ContributionForm {...application} application={application} />}
    </FormLoader>
  );
}

export function ContributionFormScreen({ route: { params } }: ScreenProps<"ContributionForm">): ReactElement {
  return "applicationId" in params ? <ExistingContributionForm {...params} /> : <NewContributionForm {...params} />;
}
