import type { AuditActionOf, ContributionRate, Page, SaveContributionRateInput } from "@nidelle/contracts";
import { assertCurrentVersion, DomainError } from "../../domainError";
import * as rateRepository from "../../repositories/paperwork/contributionRateRepository";
import { recordAuditEvent } from "../privacy/auditService";
import { publishResourceChange } from "../operations/realtimeService";
import type { ServiceContext } from "../serviceContext";
import { lockFacility } from "../../repositories/facility/facilityRepository";

export function assertContributionAvailable({ facility }: ServiceContext): void {
  if (facility.region !== "na") {
    throw new DomainError("CONTRIBUTION_UNAVAILABLE", `region=${facility.region} has no reduced contribution`);
  }
}

export async function listRates(context: ServiceContext): Promise<Page<ContributionRate>> {
  assertContributionAvailable(context);
  return { items: await rateRepository.listRates(context.db, context.facility.id), nextCursor: null };
}

async function recordRateChange(
  context: ServiceContext,
  action: AuditActionOf<"contribution_rate">,
  details: Record<string, number>,
): Promise<void> {
  await recordAuditEvent(context, { action, recordId: context.facility.id, details });
  await publishResourceChange(context, { resource: "documents" });
}

export async function saveRate(
  context: ServiceContext,
  year: number,
  { version, ...values }: SaveContributionRateInput,
): Promise<ContributionRate> {
  assertContributionAvailable(context);
  await lockFacility(context.db, context.facility.id);
  const storedRates = await rateRepository.listRates(context.db, context.facility.id);
  const storedRate = storedRates.find((candidate) => candidate.year === year);
  if (storedRate) {
    assertCurrentVersion(storedRate, version);
  }
  const rate = await rateRepository.upsertRate(context.db, context.facility.id, year, values);
  await recordRateChange(context, "contribution_rate.updated", { year, ...values });
  return rate;
}

/** The year's published rate, if there is one, applies again. */
export async function deleteRate(context: ServiceContext, year: number): Promise<void> {
  assertContributionAvailable(context);
  await rateRepository.deleteRate(context.db, context.facility.id, year);
  await recordRateChange(context, "contribution_rate.deleted", { year });
}
