import type { certificationEndpoints } from "@nidelle/contracts";
import * as certificationService from "../services/certifications/certificationService";
import type { Controller } from "./controller";

export const listCertifications: Controller<typeof certificationEndpoints.listCertifications> = (context, { query }) =>
  certificationService.listCertifications(context, query);

export const createCertification: Controller<typeof certificationEndpoints.createCertification> = (context, { body }) =>
  certificationService.createCertification(context, body);

export const getCertification: Controller<typeof certificationEndpoints.getCertification> = (context, { params }) =>
  certificationService.getCertification(context, params.id);

export const updateCertification: Controller<typeof certificationEndpoints.updateCertification> = (
  context,
  { params, body },
) => certificationService.updateCertification(context, params.id, body);

export const deleteCertification: Controller<typeof certificationEndpoints.deleteCertification> = (
  context,
  { params },
) => certificationService.deleteCertification(context, params.id);
