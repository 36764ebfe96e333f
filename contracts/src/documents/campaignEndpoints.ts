import { createPageSchema, idParamsSchema } from "../common";
import type { Endpoint } from "../endpoint";
import {
  campaignQuerySchema,
  campaignRecipientQuerySchema,
  campaignRecipientSchema,
  campaignSchema,
  createCampaignSchema,
  updateCampaignSchema,
} from "./campaigns";

export const campaignEndpoints = {
  listCampaigns: {
    method: "GET",
    path: "/signature-campaigns",
    roles: ["manager"],
    query: campaignQuerySchema,
    response: createPageSchema(campaignSchema),
    resource: "documents",
  },
  createCampaign: {
    method: "POST",
    path: "/signature-campaigns",
    roles: ["manager"],
    body: createCampaignSchema,
    response: campaignSchema,
    status: 201,
    resource: "documents",
  },
  getCampaign: {
    method: "GET",
    path: "/signature-campaigns/:id",
    roles: ["manager"],
    params: idParamsSchema,
    response: campaignSchema,
    resource: "documents",
  },
  updateCampaign: {
    method: "PATCH",
    path: "/signature-campaigns/:id",
    roles: ["manager"],
    params: idParamsSchema,
    body: updateCampaignSchema,
    response: campaignSchema,
    resource: "documents",
  },
  listCampaignRecipients: {
    method: "GET",
    path: "/signature-campaigns/:id/recipients",
    roles: ["manager"],
    params: idParamsSchema,
    query: campaignRecipientQuerySchema,
    response: createPageSchema(campaignRecipientSchema),
    resource: "documents",
  },
  remindCampaignRecipients: {
    method: "POST",
    path: "/signature-campaigns/:id/remind",
    roles: ["manager"],
    params: idParamsSchema,
    resource: "documents",
  },
  cancelCampaign: {
    method: "POST",
    path: "/signature-campaigns/:id/cancel",
    roles: ["manager"],
    params: idParamsSchema,
    resource: "documents",
  },
} as const satisfies Record<string, Endpoint>;
