import { Readable } from "node:stream";
import { getFullName, getLocalDate, getMonth } from "@nidelle/contracts";
import { ARCHIVE_TEXTS } from "../locales/privacy/privacyTexts";
import { renderPdf } from "../workers/pdfTasks";
import * as faceRepository from "../repositories/faces/faceRepository";
import type { ArchiveFile } from "../repositories/privacy/archiveContentRepository";
import * as childService from "../services/children/childService";
import * as logbookEntryService from "../services/logbook/logbookEntryService";
import type { ServiceContext } from "../services/serviceContext";
import { groupItems } from "../utils/arrays";
import { listRecordSources } from "./archiveRecords";
import { generateBillingEntries } from "./billingEntries";
import { buildFileName } from "./fileNames";
import type { ZipEntry } from "./zipFile";

interface ArchiveContent {
  childId: string;
  files: ArchiveFile[];
  conversationIds: string[];
}

const FILE_NUMBER_LENGTH = 4;
const FACE_ENTRY_NAME = "photo.jpg";
const JSON_INDENT = 2;
const EXTENSIONS_BY_CONTENT_TYPE: Record<string, string> = {
  "application/pdf": "pdf",
  "image/jpeg": "jpg",
  "video/mp4": "mp4",
};

/** `fileNumber` makes the name unique. */
function buildEntryName({ actor, facility }: ServiceContext, file: ArchiveFile, fileNumber: number): string {
  const { directories } = ARCHIVE_TEXTS[actor.language];
  const directory = file.documentKind === "portrait" ? directories.portrait : directories[file.purpose];
  const parts = [
    getLocalDate(file.createdAt, facility.timezone),
    String(fileNumber).padStart(FILE_NUMBER_LENGTH, "0"),
    file.title.replace(/\.pdf$/i, ""),
  ];
  return `${directory}/${buildFileName(parts, EXTENSIONS_BY_CONTENT_TYPE[file.contentType] ?? "bin")}`;
}

async function* serializeJsonArray(records: AsyncIterable<unknown> | unknown[]): AsyncGenerator<string> {
  let separator = "\n";
  yield "[";
  for await (const record of records) {
    yield separator + JSON.stringify(record, null, JSON_INDENT);
    separator = ",\n";
  }
  yield "\n]\n";
}

export async function* generateEntries(
  context: ServiceContext,
  { childId, files, conversationIds }: ArchiveContent,
): AsyncGenerator<ZipEntry> {
  const modifiedAt = context.clock.getCurrentTime();
  const child = await childService.getChildRecord(context, childId);
  const logbookDays = await logbookEntryService.listAllDays(context, childId);
  const faceImage = await faceRepository.findApprovedChildImage(context.db, childId);
  const fileRecords = files.map((file, index) => {
    const { id, title, createdAt } = file;
    return { id, title, createdAt, path: buildEntryName(context, file, index + 1) };
  });
  if (faceImage) {
    const { id, createdAt } = faceImage;
    fileRecords.push({ id, title: getFullName(child), createdAt, path: FACE_ENTRY_NAME });
  }

  const recordSources = {
    ...listRecordSources(context, childId, conversationIds),
    logbook: logbookDays,
    // Maps the media ids of the other records to entries, and holds the captions that entry names truncate.
    files: fileRecords,
  };

  for (const [name, records] of Object.entries(recordSources)) {
    const content = Readable.from(serializeJsonArray(records), { objectMode: false });
    yield { name: `json/${name}.json`, content, modifiedAt, shouldCompress: true };
  }

  for (const [month, days] of groupItems(logbookDays, ({ date }) => getMonth(date))) {
    const data = { childName: getFullName(child), month, days };
    const bytes = await renderPdf(context, { template: "logbookMonth", data });
    const name = `${ARCHIVE_TEXTS[context.actor.language].directories.logbook}/${month}.pdf`;
    yield { name, content: Readable.from(bytes), modifiedAt, shouldCompress: false };
  }

  yield* generateBillingEntries(context, childId);

  if (faceImage) {
    yield { name: FACE_ENTRY_NAME, content: Readable.from(faceImage.jpeg), modifiedAt, shouldCompress: false };
  }

  for (const [index, file] of files.entries()) {
    yield {
      name: buildEntryName(context, file, index + 1),
      content: await context.fileStorage.readFile(file.storageKey),
      modifiedAt: new Date(file.createdAt),
      shouldCompress: false,
    };
  }
}
