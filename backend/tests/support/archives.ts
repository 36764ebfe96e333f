import { buildArchive, createDownloadLink } from "@nidelle/dev/testing/privacyFixtures";
import { unzipSync } from "fflate";

export async function downloadArchive(server, client, childId, input) {
  await buildArchive(server, client, childId, input);
  const { path } = await createDownloadLink(client, childId);
  const response = await fetch(server.url + path);
  return unzipSync(new Uint8Array(await response.arrayBuffer()));
}
