import { Readable } from "node:stream";
import { addDays, buildInstant, getMonth, type DatePeriod } from "@nidelle/contracts";
import { getCompletenessTexts } from "../locales/paperwork/completenessTexts";
import { buildDoseRegisterPdfContent } from "../pdf/medications/doseRegisterPdf";
import { buildFileStatusPdfContent, buildResponsePdfContent } from "../pdf/paperwork/inspectionPdf";
import { buildAttendanceSheetPdfContent } from "../pdf/reports/attendanceSheetPdf";
import { listDocumentRecipients } from "../repositories/documents/campaignChildRepository";
import * as doseRepository from "../repositories/medications/medicationDoseRepository";
import * as giverRepository from "../repositories/medications/medicationGiverRepository";
import { listAllChildFiles } from "../repositories/paperwork/childFileRepository";
import { listDocuments, type InspectionDocument } from "../repositories/paperwork/inspectionRepository";
import { createFileReader } from "../services/documents/pendingFileService";
import { listStaffFiles } from "../services/paperwork/completeness/staffFileService";
import { generateMissingSheets } from "../services/reports/missingSheetService";
import { getDrillRegisterContent } from "../services/rollCalls/rollCallRegisterService";
import type { ServiceContext } from "../services/serviceContext";
import { renderPdf } from "../workers/pdfTasks";
import { buildFileName, createSlug } from "./fileNames";
import type { ZipEntry } from "./zipFile";

interface ExportedPdf {
  directories: string[];
  nameParts: string[];
  bytes: Buffer;
}

function listDirectories({ facility }: ServiceContext, document: InspectionDocument): string[] {
  const { kind, ownerType, ownerName, isOutdated } = document;
  const { sections } = getCompletenessTexts(facility);
  if (kind === "accident") {
    return [sections.registers, sections.accidents];
  }
  if (kind === "attendance_sheet") {
    // A page does not show that it is outdated, so its directory does.
    return [isOutdated ? sections.outdatedSheets : sections.sheets];
  }
  return { child: [sections.children, ownerName], staff: [sections.staff, ownerName], facility: [sections.policies] }[
    ownerType
  ];
}

async function* generateDocuments(context: ServiceContext, period: DatePeriod): AsyncGenerator<ExportedPdf> {
  const { db, facility, today } = context;
  const startAt = buildInstant(period.from, "00:00", facility.timezone);
  const endAt = buildInstant(addDays(period.to, 1), "00:00", facility.timezone);
  const documents = await listDocuments(db, facility.id, { ...period, startAt, endAt });
  const mediaIds = documents.map(({ fileMediaId }) => fileMediaId);
  const readFile = await createFileReader(context, mediaIds);
  for (const document of documents) {
    const { id, title, ownerType, ownerName, fileMediaId } = document;
    const directories = listDirectories(context, document);
    yield { directories, nameParts: [ownerName, title], bytes: await readFile(fileMediaId) };

    const recipients = ownerType === "facility" ? await listDocumentRecipients(db, id, today) : [];
    if (recipients.length > 0) {
      const content = buildResponsePdfContent(context, title, recipients);
      yield { directories, nameParts: [title, content.title], bytes: await renderPdf(context, content) };
    }
  }
}

async function* generateUnsignedSheets(context: ServiceContext, period: DatePeriod): AsyncGenerator<ExportedPdf> {
  for await (const sheet of generateMissingSheets(context, period)) {
    const content = buildAttendanceSheetPdfContent(context, sheet);
    yield {
      directories: [getCompletenessTexts(context.facility).sections.unsignedSheets],
      nameParts: [sheet.header.childName, content.title, getMonth(sheet.from)],
      bytes: await renderPdf(context, content),
    };
  }
}

/** A register that exceeds the limit of one PDF continues in the next. */
async function* generateDoseRegisters(context: ServiceContext, period: DatePeriod): AsyncGenerator<ExportedPdf> {
  const { db, facility } = context;
  const parts = await doseRepository.listRegisterParts(db, context, period, Number.MAX_SAFE_INTEGER);
  const signatureIds = parts.flatMap((part) => part.signatureIds);
  const register = { ...period, child: null, signatures: await giverRepository.listSignatures(db, signatureIds) };
  const { title } = buildDoseRegisterPdfContent(context, { ...register, dosesJson: "[]" });
  for (const { dosesJson } of parts) {
    const data = { ...register, dosesJson };
    yield {
      directories: [getCompletenessTexts(facility).sections.registers],
      nameParts: [title],
      bytes: await renderPdf(context, { template: "doseRegister", data }),
    };
  }
}

async function* generatePdfs(context: ServiceContext, period: DatePeriod): AsyncGenerator<ExportedPdf> {
  const childFiles = await listAllChildFiles(context.db, context.facility.id, context.today);
  const summary = buildFileStatusPdfContent(context, period, childFiles, (await listStaffFiles(context)).items);
  yield { directories: [], nameParts: [summary.title], bytes: await renderPdf(context, summary) };
  yield* generateDocuments(context, period);
  yield* generateUnsignedSheets(context, period);
  yield* generateDoseRegisters(context, period);

  const drillRegister = await getDrillRegisterContent(context, period);
  const directories = [getCompletenessTexts(context.facility).sections.registers];
  yield { directories, nameParts: [drillRegister.title], bytes: await renderPdf(context, drillRegister) };
}

/** One PDF is in memory at a time. Each name ends with a number, because two documents can have the same title. */
export async function* generateInspectionEntries(
  context: ServiceContext,
  period: DatePeriod,
): AsyncGenerator<ZipEntry> {
  let entryCount = 0;
  for await (const { directories, nameParts, bytes } of generatePdfs(context, period)) {
    entryCount += 1;
    const fileName = buildFileName([...nameParts, String(entryCount)], "pdf");
    yield {
      name: [...directories.map(createSlug).filter(Boolean), fileName].join("/"),
      content: Readable.from(bytes),
      modifiedAt: context.clock.getCurrentTime(),
      shouldCompress: false,
    };
  }
}
