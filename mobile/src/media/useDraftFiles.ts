import { useEffect, useEffectEvent, useState } from "react";
import type { MediaAdapter } from "../adapters/mediaAdapters";
import { useSession } from "../auth/useSession";
import { useToast } from "../components/Toast";
import { createDraftStore, type DraftKey } from "../offline/draftStore";
import { useAdapters } from "../runtime/useRuntime";
import { createSerialExecutor } from "../utils/createSerialExecutor";
import type { LocalMedia } from "./localMedia";
import { deletePersistedMedia, loadPersistedMedia, persistMedia, type PersistedMedia } from "./persistedMedia";

interface DraftFile {
  id: string;
  /** One for each page of a scan. Each has its own id, because the outbox can store the file under `id`. */
  copies: PersistedMedia[];
}

async function loadDraftFile(adapter: MediaAdapter, { id, copies }: DraftFile): Promise<LocalMedia | undefined> {
  const pages = await Promise.all(copies.map((copy) => loadPersistedMedia(adapter, copy)));
  return pages[0] && { ...pages[0], id, pages: pages.length > 1 ? pages : undefined };
}

/**
 * The picked files of the form with `key`, which survive a restart and a shared device's lock. Set an empty list to
 * delete them. The setter never rejects, and `key` must not change while the hook is mounted.
 */
export function useDraftFiles(key: DraftKey): [LocalMedia[], (files: LocalMedia[]) => Promise<void>] {
  const { storage, clock, media, generateUuid } = useAdapters();
  const draftStore = createDraftStore(storage, useSession());
  const { showError } = useToast();
  const [files, setFiles] = useState<LocalMedia[]>();
  const [runSerially] = useState(createSerialExecutor);
  const filesKey = { kind: "files", recordId: `${key.kind}.${key.recordId}` };

  async function listDraftFiles(): Promise<DraftFile[]> {
    return (await draftStore.getDraft<DraftFile[]>(filesKey))?.values ?? [];
  }

  async function restoreFiles(): Promise<void> {
    const storedFiles = await Promise.all((await listDraftFiles()).map((file) => loadDraftFile(media, file)));
    // The user can pick a file before the stored ones have been read.
    setFiles((pickedFiles) => pickedFiles ?? storedFiles.filter((file) => file !== undefined));
  }

  async function copyFile(file: LocalMedia): Promise<DraftFile> {
    const copies = (file.pages ?? [file]).map((page) => persistMedia(media, { ...page, id: generateUuid() }));
    return { id: file.id, copies: await Promise.all(copies) };
  }

  async function storeFiles(newFiles: LocalMedia[]): Promise<void> {
    const previousFiles = await listDraftFiles();
    const values = await Promise.all(
      newFiles.map(async (file) => previousFiles.find(({ id }) => id === file.id) ?? copyFile(file)),
    );
    const draft = { baseValues: [], values, savedAt: clock.getCurrentTime().toISOString() };
    await (values.length > 0 ? draftStore.saveDraft(filesKey, draft) : draftStore.deleteDraft(filesKey));
    const removedCopies = previousFiles.flatMap((file) => (values.includes(file) ? [] : file.copies));
    await Promise.all(removedCopies.map((copy) => deletePersistedMedia(media, copy)));
  }

  const startRestoration = useEffectEvent(() => void runSerially(restoreFiles).catch(showError));
  useEffect(() => startRestoration(), []);

  function changeFiles(newFiles: LocalMedia[]): Promise<void> {
    setFiles(newFiles);
    return runSerially(() => storeFiles(newFiles)).catch(showError);
  }
  return [files ?? [], changeFiles];
}

/** useDraftFiles for a form that has one file. */
export function useDraftFile(key: DraftKey): [LocalMedia | null, (file: LocalMedia | null) => Promise<void>] {
  const [files, changeFiles] = useDraftFiles(key);
  return [files[0] ?? null, (file) => changeFiles(file ? [file] : [])];
}
