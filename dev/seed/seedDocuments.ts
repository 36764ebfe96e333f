import * as userRepository from "@nidelle/backend/src/repositories/facility/userRepository";
import { createAuthorizations } from "@nidelle/backend/src/services/documents/authorizationFormService";
import { getDocument } from "@nidelle/backend/src/services/documents/documentReadService";
import { createDocument } from "@nidelle/backend/src/services/documents/documentService";
import type { ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { requestSignatures } from "@nidelle/backend/src/services/documents/signatureRequestService";
import { addDays, getWeekStart } from "@nidelle/contracts";
import { buildEarlierContext, HISTORY_DAY_COUNT, type DemoFacility } from "./demoFacility";
import { signDemoDocument } from "./content/demoSignatures";

const EVACUATION_STEPS = [
  "Rassembler le groupe et compter les enfants.",
  "Prendre la trousse de premiers soins et la liste des présences.",
  "Sortir par l’issue la plus proche et fermer les portes.",
  "Compter de nouveau les enfants au point de rassemblement.",
];

function buildManagerContext(demo: DemoFacility, elapsedDayCount: number): ServiceContext {
  return buildEarlierContext(demo, demo.context.actor, elapsedDayCount, "16:40");
}

function listGroupChildIds({ children }: DemoFacility, groupId: string | undefined): string[] {
  return children.filter((child) => child.groupId === groupId).map((child) => child.id);
}

/** The last child of each group has no signature, and therefore no photo consent. */
async function seedPhotoAuthorizations(demo: DemoFacility): Promise<void> {
  const context = buildManagerContext(demo, HISTORY_DAY_COUNT);
  const { items } = await createAuthorizations(context, {
    childIds: demo.children.map(({ id }) => id),
    terms: { kind: "photo", additionalUses: ["facility_display"], note: "", expiresAt: null },
    shouldSend: true,
  });
  const unsignedChildIds = demo.groups.map((group) => listGroupChildIds(demo, group.id).at(-1));
  for (const { documentId } of items.filter(({ childId }) => !unsignedChildIds.includes(childId))) {
    for (const { userId } of (await getDocument(context, documentId)).signers) {
      await signDemoDocument({ ...context, actor: await userRepository.getUser(context.db, userId) }, documentId);
    }
  }
}

async function seedOuting(demo: DemoFacility): Promise<void> {
  const { facility, today } = demo.context;
  await createAuthorizations(buildManagerContext(demo, 1), {
    childIds: listGroupChildIds(demo, demo.children[0]?.groupId).slice(0, 3),
    terms: {
      kind: "outing",
      destination: facility.region === "na" ? "Bibliothèque du quartier" : "Médiathèque municipale",
      date: addDays(getWeekStart(today), 10),
      departureTime: "09:30",
      returnTime: "11:00",
      transport: "walking",
      note: "Heure du conte. Prévoir des vêtements adaptés à la météo.",
      expiresAt: null,
    },
    shouldSend: true,
  });
}

async function seedEvacuationPlan(demo: DemoFacility): Promise<void> {
  const context = buildManagerContext(demo, 3);
  const title = "Consignes d’évacuation";
  const columns = [{ header: "Étape" }, { header: "Consigne", weight: 8 }];
  const rows = EVACUATION_STEPS.map((step, index) => [String(index + 1), step]);
  const documentId = await createDocument(context, {
    ownerType: "facility",
    ownerId: context.facility.id,
    kind: "other",
    title,
    isShared: true,
    file: { content: { title, blocks: [{ type: "table", columns, rows }] } },
  });
  const educators = demo.groups.map((group) => group.educator);
  await requestSignatures(context, documentId, { signers: educators.map((educator) => educator.id) });
  for (const educator of educators.slice(0, 2)) {
    await signDemoDocument({ ...context, actor: educator }, documentId);
  }
}

export async function seedDocuments(demo: DemoFacility): Promise<void> {
  await seedPhotoAuthorizations(demo);
  await seedEvacuationPlan(demo);
  await seedOuting(demo);
}
