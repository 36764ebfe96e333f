import {
  paperworkEndpoints,
  type AccidentWitness,
  type ContributionApplication,
  type ContributionRate,
  type CreateAccidentReportInput,
  type RegistrationChanges,
} from "@nidelle/contracts";
import { useMutation, useQuery, type UseQueryResult } from "@tanstack/react-query";
import type { SubmissionResult } from "../offline/outbox";
import { isEntryOfKind, type OutboxEntry, type OutboxKind } from "../offline/outboxEntry";
import { useOutbox, useUnsentEntries } from "../offline/useOutbox";
import { useChildren } from "./children";
import { useApiClient, type ApiMutation } from "./useApi";
import { buildQueryOptions, useEndpointList, useEndpointQuery } from "./useEndpoint";

export type NewAccidentReport = CreateAccidentReportInput & { id: string };

const CREATE_ACCIDENT_REPORT: OutboxKind<typeof paperworkEndpoints.createAccidentReport, NewAccidentReport> = {
  name: "accidentReport.create",
  endpoint: paperworkEndpoints.createAccidentReport,
};

export function useAccidentWitnesses(): UseQueryResult<AccidentWitness[]> {
  return useEndpointList(paperworkEndpoints.listWitnesses, {});
}

/** The pending and rejected reports of this device. Their guardians have not been notified. */
export function useUnsentAccidentReports(): OutboxEntry<NewAccidentReport>[] {
  return useUnsentEntries().filter((entry) => isEntryOfKind(entry, CREATE_ACCIDENT_REPORT));
}

/** Persists the report in the outbox, and replaces an unsent report with the same id. */
export function useCreateAccidentReport(): ApiMutation<NewAccidentReport, SubmissionResult> {
  const outbox = useOutbox();
  const { data: children } = useChildren();

  function submitReport(report: NewAccidentReport): Promise<SubmissionResult> {
    const name = children?.find(({ id }) => id === report.childId)?.firstName ?? "";
    return outbox.submitEntry(CREATE_ACCIDENT_REPORT, {
      id: report.id,
      body: report,
      description: { key: "paperwork:accidents.outboxEntry", values: { name } },
      editRoute: { name: "AccidentReportForm", params: { entryId: report.id } },
    });
  }

  return useMutation({ mutationFn: submitReport });
}

export function useContribution(applicationId: string): UseQueryResult<ContributionApplication> {
  return useEndpointQuery(paperworkEndpoints.getContribution, { params: { id: applicationId } });
}

export function useContributionRates(): UseQueryResult<ContributionRate[]> {
  return useEndpointList(paperworkEndpoints.listRates, {});
}

/** Never cached, because the manager accepts what it shows. */
export function useRegistrationChanges(registrationId: string): UseQueryResult<RegistrationChanges> {
  return useQuery({
    ...buildQueryOptions(useApiClient(), paperworkEndpoints.previewRegistration, { params: { id: registrationId } }),
    gcTime: 0,
  });
}
