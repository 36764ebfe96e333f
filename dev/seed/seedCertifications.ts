import { createCertification } from "@nidelle/backend/src/services/certifications/certificationService";
import { addDays, type Region } from "@nidelle/contracts";
import type { DemoFacility } from "./demoFacility";

const VALIDITY_DAYS = 3 * 365;

const CERTIFICATION_NAMES: Record<Region, string[]> = {
  na: ["Secourisme petite enfance", "Absence d’empêchement"],
  eu: ["Premiers secours", "Attestation d’honorabilité"],
};

/** Assigned in order, so the first user has an expiring certification and the second has an expired one. */
const REMAINING_DAY_COUNTS = [20, 410, 265, -6, 730, 150, 540, 890];

export async function seedCertifications({ context, children }: DemoFacility): Promise<void> {
  const staffUserIds = new Set([...children.map(({ educator }) => educator.id), context.actor.id]);
  const certifications = [...staffUserIds].flatMap((staffUserId) =>
    CERTIFICATION_NAMES[context.facility.region].map((name) => ({ staffUserId, name })),
  );
  for (const [index, certification] of certifications.entries()) {
    const expiresOn = addDays(context.today, REMAINING_DAY_COUNTS[index] ?? VALIDITY_DAYS);
    await createCertification(context, { ...certification, obtainedOn: addDays(expiresOn, -VALIDITY_DAYS), expiresOn });
  }
}
