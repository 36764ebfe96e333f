import { randomUUID } from "node:crypto";
import { getSuccessBody } from "@nidelle/dev/testing/fixtures";
import { signInDemoUser, startFixtureServer } from "@nidelle/dev/testing/upgrades/migrationFixtures";
import { afterAll, describe, expect, it } from "vitest";
import { buildEditedVideoFile, listFrameTimestamps } from "../support/videos";

const DISTANT_KEY_FRAME_OPTIONS = { keyFrameIntervalSeconds: 5, edits: [{ start: 1, duration: 5 }] };

async function buildStoredVideo(options, uploaderRole = "educator") {
  const { content } = await buildEditedVideoFile(options);
  const id = randomUUID();
  return { id, storageKey: `release-1/${id}`, content, uploaderRole };
}

function buildInsertSql({ id, storageKey, content, uploaderRole }) {
  return `
    INSERT INTO public.media (id, facility_id, purpose, kind, caption, storage_key, content_type, file_name, size_bytes,
      duration_seconds, created_by, created_at, date, is_unattached, is_untagged)
    SELECT '${id}', facility_id, 'gallery', 'video', '', '${storageKey}', 'video/mp4', 'video.mp4', ${content.length},
      6, id, now(), '2027-03-10', false, false
    FROM public.users WHERE email = '${uploaderRole}@cpe.nidelle.test';`;
}

const cutVideo = await buildStoredVideo({ edits: [{ start: 0.5, duration: 2.5 }], durationSeconds: 3 });
const uncutVideo = await buildStoredVideo({ edits: [{ start: 0, duration: 6 }] });
const untrimmableVideo = await buildStoredVideo(DISTANT_KEY_FRAME_OPTIONS);
const guardianVideo = await buildStoredVideo(DISTANT_KEY_FRAME_OPTIONS, "guardian");
const videos = [cutVideo, uncutVideo, untrimmableVideo, guardianVideo];

const setupSql = `
  ${videos.map(buildInsertSql).join("")}
  INSERT INTO public.child_archives (id, facility_id, child_id, user_id, status, storage_key, media_ids, requested_at,
    expires_at)
  SELECT gen_random_uuid(), users.facility_id, child_id, user_id, 'ready', 'archive', '{${cutVideo.id}}', '2027-03-09',
    '2027-03-16'
  FROM public.guardianships JOIN public.users ON users.id = user_id WHERE email = 'guardian@cpe.nidelle.test'`;
const setupFiles = new Map(videos.map(({ storageKey, content }) => [storageKey, content]));
const server = await startFixtureServer("1.0.0-na", {}, setupSql, setupFiles);
afterAll(() => server.stopServer());
await server.runPendingJobs();

const guardianClient = await signInDemoUser(server, "na", "guardian");
const educatorClient = await signInDemoUser(server, "na", "educator");

function downloadVideo(client, { id }) {
  return getSuccessBody(client.get(`/media/${id}`).responseType("blob"));
}

describe("a 1.0 video whose start was cut", () => {
  it("is served without its hidden frames", async () => {
    expect(listFrameTimestamps(await downloadVideo(guardianClient, cutVideo))).toEqual([1, 1.5, 2, 2.5]);
  });

  it("has the duration of its new file", async () => {
    const { durationSeconds } = await getSuccessBody(guardianClient.get(`/media/${cutVideo.id}/metadata`));

    expect(durationSeconds).toBeCloseTo(2, 1);
  });

  it("expires the archive that holds its previous file", async () => {
    const [child] = (await getSuccessBody(guardianClient.get("/children"))).items;

    const archive = await getSuccessBody(guardianClient.get(`/children/${child.id}/archive`));

    expect(archive.status).toBe("expired");
  });

  it("has its previous file deleted", async () => {
    expect(await server.listStorageKeys("release-1")).not.toContain(cutVideo.storageKey);
  });
});

it("leaves a 1.0 video with no hidden frame unchanged", async () => {
  expect(await downloadVideo(guardianClient, uncutVideo)).toEqual(uncutVideo.content);
});

describe("a 1.0 video whose hidden frames cannot be removed", () => {
  it("is withheld from families", async () => {
    await guardianClient.get(`/media/${untrimmableVideo.id}`).expect(404);
  });

  it("stays whole for staff", async () => {
    expect(await downloadVideo(educatorClient, untrimmableVideo)).toEqual(untrimmableVideo.content);
  });

  it("is reported to staff as having hidden frames, not as awaiting a tag", async () => {
    const metadata = await getSuccessBody(educatorClient.get(`/media/${untrimmableVideo.id}/metadata`));

    expect(metadata).toMatchObject({ hasHiddenFrames: true, hasOtherChild: false });
  });

  it("is withheld from staff when a guardian uploaded it", async () => {
    await educatorClient.get(`/media/${guardianVideo.id}`).expect(404);
  });

  it("stays readable by the guardian who uploaded it", async () => {
    expect(await downloadVideo(guardianClient, guardianVideo)).toEqual(guardianVideo.content);
  });
});
