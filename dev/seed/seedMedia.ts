import { mkdtemp, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import * as mediaUploadService from "@nidelle/backend/src/services/media/mediaUploadService";
import { runInTransaction, type ServiceContext } from "@nidelle/backend/src/services/serviceContext";
import { computeSha256 } from "@nidelle/backend/src/utils/crypto";
import type { Media, UploadMediaInput } from "@nidelle/contracts";
import sharp from "sharp";
import { buildPastContext, listOpenDates, type DemoFacility } from "./demoFacility";
import { DEMO_IMAGES } from "./content/demoImages";

/** `dateIndex` counts back from the latest open date. `childIndexes` refer to the children of the group. */
const DEMO_ITEMS = [
  { imageName: "balloons", caption: "Jour de fête au local", dateIndex: -4, time: "15:10", childIndexes: [0, 1, 2] },
  { imageName: "boat", caption: "Jeux d’eau : ça flotte !", dateIndex: -2, time: "09:50", childIndexes: [0] },
  { imageName: "flowers", caption: "Notre murale est terminée", dateIndex: -2, time: "10:40", childIndexes: [] },
  { imageName: "kite", caption: "Sortie au parc", dateIndex: -2, time: "15:45", childIndexes: [0, 1] },
  { imageName: "blocks", caption: "La plus haute tour de la semaine", dateIndex: -1, time: "09:20", childIndexes: [0] },
  { imageName: "rainbow", caption: "Atelier de peinture", dateIndex: -1, time: "10:15", childIndexes: [0] },
] as const;

export async function uploadImage(
  context: ServiceContext,
  imageName: keyof typeof DEMO_IMAGES,
  input: UploadMediaInput,
): Promise<Media> {
  const directory = await mkdtemp(path.join(tmpdir(), "nidelle-seed-"));
  try {
    const content = await sharp(Buffer.from(DEMO_IMAGES[imageName])).jpeg({ quality: 95 }).toBuffer();
    const filePath = path.join(directory, imageName);
    await writeFile(filePath, content);
    const upload = { filePath, originalName: `${imageName}.jpg`, sha256: computeSha256(content), thumbnailPath: null };
    return await mediaUploadService.uploadMedia(context, input, upload, (operation) =>
      runInTransaction(context, operation),
    );
  } finally {
    await rm(directory, { recursive: true });
  }
}

export async function seedMedia(demo: DemoFacility): Promise<void> {
  const dates = listOpenDates(demo);
  for (const [itemIndex, { imageName, caption, dateIndex, time, childIndexes }] of DEMO_ITEMS.entries()) {
    // The group of the test logins gets every item, and each other group gets one.
    const groups = demo.groups.filter(
      ({ id }, groupIndex) => id === demo.children[0]?.groupId || groupIndex === itemIndex,
    );
    for (const group of groups) {
      const context = buildPastContext(demo, group.educator, dates.at(dateIndex) ?? demo.context.today, time);
      if (context) {
        const children = demo.children.filter(
          (child) => child.groupId === group.id && child.startDate <= context.today,
        );
        const childIds = childIndexes.flatMap((index) => children[index]?.id ?? []);
        const input = {
          purpose: "gallery",
          groupId: group.id,
          caption,
          childIds,
          hasNoChildren: childIds.length === 0,
          // The outing's photo awaits a manager's tag.
          hasOtherChild: imageName === "kite" && childIds.length > 0,
        } as const;
        await uploadImage(context, imageName, input);
      }
    }
  }
}
