import type { certificationEndpoints } from "@nidelle/contracts";
import * as certificationService from "../services/certifications/certificationService";
import type { Controllers } from "./controller";

export const certificationController: Controllers<typeof certificationEndpoints> = {
  listCertifications: (context, { query }) => certificationService.listCertifications(context, query),
  createCertification: (context, { body }) => certificationService.createCertification(context, body),
  getCertification: (context, { params }) => certificationService.getCertification(context, params.id),
  updateCertification: (context, { params, body }) =>
    certificationService.updateCertification(context, params.id, body),
  deleteCertification: (context, { params }) => certificationService.deleteCertification(context, params.id),
};
