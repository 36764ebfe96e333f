import { getDocument } from "@nidelle/backend/src/services/documents/documentReadService";
import type { ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { signDocument } from "@nidelle/backend/src/services/documents/signatureService";
import type { SignaturePoint } from "@nidelle/contracts";

const LOOP_COUNT = 8;
const POINTS_PER_LOOP = 24;

/** Returns a line of loops whose heights depend on the letters of `name`. */
export function buildDemoStroke(name: string): SignaturePoint[] {
  return Array.from({ length: LOOP_COUNT * POINTS_PER_LOOP }, (_, index) => {
    const angle = (2 * Math.PI * index) / POINTS_PER_LOOP;
    const radius = 25 + (name.charCodeAt(Math.floor(index / POINTS_PER_LOOP) % name.length) % 4) * 20;
    const height = radius * (1 - Math.cos(angle));
    return [Math.round(40 + index * 2.3 + 28 * Math.sin(angle) + height / 3), Math.round(240 - height)];
  });
}

/** Signs the document's current version as `context.actor`. */
export async function signDemoDocument(context: ServiceContext, documentId: string): Promise<void> {
  const { version } = await getDocument(context, documentId);
  await signDocument(context, documentId, { version, strokes: [buildDemoStroke(context.actor.name)] });
}
