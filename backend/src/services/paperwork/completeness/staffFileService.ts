import {
  normalizeText,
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

/** A certification's name is free text. These match its normalized form, in both languages and regions. */
const NAME_PATTERNS: Record<RequiredCertification, RegExp> = {
  firstAid: /secour|premiers? soins?|first aid|\b(rcr|cpr|psc1?|sst|afgsu)\b/,
  backgroundCheck: /empechement|honorabilite|antecedent|casier|background|criminal|police|impediment|vulnerable sector/,
};

function findCertification(certifications: Certification[], item: RequiredCertification): Certification | null {
  return certifications.find(({ name }) => NAME_PATTERNS[item].test(normalizeText(name))) ?? null;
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
      firstAid: findCertification(ownCertifications, "firstAid"),
      backgroundCheck: findCertification(ownCertifications, "backgroundCheck"),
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
  const item = REQUIRED_CERTIFICATIONS.find((candidate) => isValid(findCertification([certification], candidate)));
  if (item) {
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
