import {
  classifyCertification,
  REQUIRED_CERTIFICATIONS,
  type Certification,
  type Page,
  type RequiredCertification,
  type StaffFile,
} from "@nidelle/contracts";
import { buildCertificationRequestText } from "../../../locales/paperwork/completenessTexts";
import * as certificationRepository from "../../../repositories/certifications/certificationRepository";
import * as userRepository from "../../../repositories/facility/userRepository";
import { endNotifications, sendNotification } from "../../notifications/notificationService";
import type { ServiceContext } from "../../serviceContext";

function findCertification(
  { facility }: ServiceContext,
  certifications: Certification[],
  item: RequiredCertification,
): Certification | null {
  return certifications.find(({ name }) => classifyCertification(name, facility.region) === item) ?? null;
}

function isValid(certification: Certification | null): boolean {
  return certification !== null && certification.status !== "expired";
}

export async function listStaffFiles(context: ServiceContext): Promise<Page<StaffFile>> {
  const certifications = await certificationRepository.listCurrentCertifications(context.db, context);
  const users = await userRepository.listStaffNames(context.db, context.facility.id);
  const files = users.map((user) => {
    const ownCertifications = certifications.filter(({ staffUserId }) => staffUserId === user.id);
    const items = {
      firstAid: findCertification(context, ownCertifications, "firstAid"),
      backgroundCheck: findCertification(context, ownCertifications, "backgroundCheck"),
    };
    return { ...user, items, isComplete: Object.values(items).every(isValid) };
  });
  return { items: files, nextCursor: null };
}

function getRequestKey(item: RequiredCertification): string {
  return `certification-request:${item}`;
}

/** Ends the request that `certification` answers, if any. */
export async function endCertificationRequest(context: ServiceContext, certification: Certification): Promise<void> {
  const item = classifyCertification(certification.name, context.facility.region);
  if (item && isValid(certification)) {
    await endNotifications(context, getRequestKey(item), "handled", [certification.staffUserId]);
  }
}

export async function requestMissingCertifications(context: ServiceContext): Promise<void> {
  const { items: files } = await listStaffFiles(context);
  for (const item of REQUIRED_CERTIFICATIONS) {
    await sendNotification(context, {
      recipients: files.filter(({ items }) => !isValid(items[item])).map(({ id }) => id),
      excludedUserId: context.actor.id,
      category: "documents",
      buildText: (locale) => buildCertificationRequestText(locale, item),
      target: { screen: "CertificationList" },
      collapseKey: getRequestKey(item),
      emailTopic: "signatures",
    });
  }
}
