import * as campaignRepository from "../../../repositories/documents/campaignRepository";
import { enqueueJobs } from "../../../repositories/operations/jobRepository";
import type { FacilityContext } from "../../serviceContext";

export const DELIVER_CAMPAIGN_JOB = "deliverSignatureCampaign";

/** A facility's deliveries run one at a time, so that they cannot occupy every worker. */
export async function enqueueDeliveries({ db, facility }: FacilityContext, campaigns: { id: string }[]): Promise<void> {
  const payloads = campaigns.map(({ id }) => ({ campaignId: id }));
  await enqueueJobs(db, DELIVER_CAMPAIGN_JOB, payloads, {
    facilityId: facility.id,
    queueName: `campaigns:${facility.id}`,
  });
}

/** Extends the facility's open campaigns to the children and the guardians who have joined. */
export async function refreshCampaigns(context: FacilityContext): Promise<void> {
  const campaigns = await campaignRepository.listContinuingCampaigns(context.db, context);
  if (campaigns.length > 0) {
    await enqueueDeliveries(context, campaigns);
  }
}
