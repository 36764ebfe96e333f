import { buildChildBlocks } from "@nidelle/backend/src/pdf/paperwork/paperworkBlocks";
import { createCampaign } from "@nidelle/backend/src/services/documents/campaigns/campaignService";
import { createDocument } from "@nidelle/backend/src/services/documents/documentService";
import { requestSignatures } from "@nidelle/backend/src/services/documents/signatureRequestService";
import { declineDocument, signDocument } from "@nidelle/backend/src/services/documents/signatureService";
import type { ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import type { User } from "@nidelle/contracts";
import { buildEarlierContext, HISTORY_DAY_COUNT, type DemoChild, type DemoFacility } from "./demoFacility";

const POLICY_PARAGRAPHS = [
  "Un enfant qui a de la fièvre, qui vomit ou qui ne peut pas suivre les activités du groupe reste à la maison.",
  "Si des symptômes apparaissent pendant la journée, nous vous appelons pour convenir de son départ.",
  "Prévenez-nous de toute maladie contagieuse : nous informerons les autres familles sans nommer votre enfant.",
];

async function signWithName(context: ServiceContext, actor: User, documentId: string): Promise<void> {
  await signDocument({ ...context, actor }, documentId, { version: 1, typedName: actor.name });
}

/** The last family of each group has not signed, and the first of those has refused. */
async function seedPolicy(demo: DemoFacility): Promise<void> {
  const context = buildEarlierContext(demo, demo.context.actor, 5, "16:45");
  const title = "Politique sur les enfants malades";
  const blocks = POLICY_PARAGRAPHS.map((text) => ({ type: "paragraph", text }) as const);
  const documentId = await createDocument(context, {
    ownerType: "facility",
    ownerId: context.facility.id,
    kind: "other",
    title,
    isShared: true,
    file: { content: { title, blocks } },
  });
  await createCampaign(context, { kind: "document", documentId, includesNewFamilies: true });

  const unsignedGuardians = demo.groups.flatMap(
    ({ id }) => demo.children.findLast(({ groupId }) => groupId === id)?.guardian ?? [],
  );
  for (const { guardian } of demo.children) {
    if (!unsignedGuardians.some(({ id }) => id === guardian.id)) {
      await signWithName(context, guardian, documentId);
    }
  }
  for (const actor of unsignedGuardians.slice(0, 1)) {
    await declineDocument({ ...context, actor }, documentId, {
      version: 1,
      reason: "J’aimerais en parler avant de signer.",
    });
  }
}

/** A form from before the facility used Nidelle, which has a document and no record. */
async function seedEarlierRegistration(context: ServiceContext, child: DemoChild): Promise<void> {
  const title = "Fiche d’inscription";
  const documentId = await createDocument(context, {
    ownerType: "child",
    ownerId: child.id,
    kind: "registration",
    title,
    file: { content: { title, blocks: buildChildBlocks(context, child) } },
  });
  await requestSignatures(context, documentId, { signers: [child.guardian.id], isSilent: true });
  await signWithName(context, child.guardian, documentId);
}

export async function seedCampaigns(demo: DemoFacility): Promise<void> {
  await seedPolicy(demo);
  const context = buildEarlierContext(demo, demo.context.actor, HISTORY_DAY_COUNT, "16:45");
  // seedPaperwork registers the first two children, and the last one has no form.
  for (const child of demo.children.slice(2, -1)) {
    await seedEarlierRegistration(context, child);
  }
}
