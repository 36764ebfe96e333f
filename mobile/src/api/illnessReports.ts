import {
  getFullName,
  getLocalDate,
  getRecheckInstant,
  isStaff,
  medicationEndpoints,
  type CreateIllnessReportInput,
  type IllnessReport,
} from "@nidelle/contracts";
import { useSession, useToday } from "../auth/useSession";
import type { SubmissionResult } from "../offline/outbox";
import type { OutboxKind } from "../offline/outboxEntry";
import { useOutbox, usePendingEntries } from "../offline/useOutbox";
import { useAdapters } from "../runtime/useRuntime";
import { useStructuralSharing } from "../utils/useStructuralSharing";
import { useRoster } from "./attendance/queries";
import { useChildren } from "./children";
import { useHome } from "./home";

const CREATE_ILLNESS_REPORT: OutboxKind<typeof medicationEndpoints.createIllnessReport, CreateIllnessReportInput> = {
  name: "illnessReport.create",
  endpoint: medicationEndpoints.createIllnessReport,
};

interface Recheck extends Pick<IllnessReport, "id" | "childId"> {
  dueAt: string;
}

export function useSubmitIllnessReport(): (input: CreateIllnessReportInput) => Promise<SubmissionResult> {
  const outbox = useOutbox();
  const { generateUuid } = useAdapters();
  const { data: children } = useChildren();
  return (input) => {
    const id = generateUuid();
    const child = children?.find((candidate) => candidate.id === input.childId);
    return outbox.submitEntry(CREATE_ILLNESS_REPORT, {
      id,
      body: { ...input, id },
      orderingKey: input.childId,
      description: { key: "medications:illness.outboxEntry", values: { childName: child ? getFullName(child) : "" } },
    });
  };
}

/** This device's reports that are unsent, or that were sent after `dataUpdatedAt`. Oldest first. */
export function useQueuedIllnessReports(dataUpdatedAt?: number): IllnessReport[] {
  return usePendingEntries(CREATE_ILLNESS_REPORT, dataUpdatedAt).map(
    ({ id, body, createdAt, description, author }) => ({
      ...body,
      id,
      at: body.at ?? createdAt,
      childName: String(description.values?.childName),
      byUserId: author.id,
      byUserName: author.name,
      version: 1,
    }),
  );
}

/** Today's latest report of each child. It is closed once the child has left. */
export function useOpenIllnessReports(): IllnessReport[] {
  const { facility } = useSession();
  const today = useToday();
  const { data: roster } = useRoster();
  const { data: home } = useHome();
  const reports = [...(home?.medications.illnessReports ?? []), ...useQueuedIllnessReports()]
    .filter(({ at }) => getLocalDate(at, facility.timezone) === today)
    .sort((first, second) => first.at.localeCompare(second.at));

  function hasChildLeft({ childId, at }: IllnessReport): boolean {
    const events = roster?.children.find(({ id }) => id === childId)?.events ?? [];
    return events.some((event) => event.type === "departure" && event.at >= at);
  }

  const latestReports = [...new Map(reports.map((report) => [report.childId, report])).values()];
  return latestReports.filter((report) => !hasChildLeft(report));
}

/** Empty for a guardian. */
export function useRechecks(): Recheck[] {
  const { user } = useSession();
  const rechecks = useOpenIllnessReports().flatMap((report) => {
    const dueAt = getRecheckInstant(report);
    return dueAt && isStaff(user) ? [{ id: report.id, childId: report.childId, dueAt }] : [];
  });
  return useStructuralSharing(rechecks);
}
