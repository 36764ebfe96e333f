import { isStaff, type CertificationHomeSection } from "@nidelle/contracts";
import * as certificationRepository from "../../repositories/certifications/certificationRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection(context: ServiceContext): Promise<CertificationHomeSection> {
  if (!isStaff(context.actor)) {
    return { dueCertifications: [] };
  }
  return { dueCertifications: await certificationRepository.listDueCertifications(context.db, context) };
}
