import { buildLogbookPdfContent, type LogbookMonth } from "./logbook/logbookPdf";
import { buildDoseRegisterPdfContent, type DoseRegister } from "./medications/doseRegisterPdf";
import type { PdfContent, PdfContext } from "./pdfContent";

/** A template builds its content in the worker thread. Use one when there are hundreds of rows to format. */
export type PdfSource =
  PdfContent | { template: "doseRegister"; data: DoseRegister } | { template: "logbookMonth"; data: LogbookMonth };

export function resolvePdfContent(context: PdfContext, source: PdfSource): PdfContent {
  if (!("template" in source)) {
    return source;
  }
  switch (source.template) {
    case "doseRegister":
      return buildDoseRegisterPdfContent(context, source.data);
    case "logbookMonth":
      return buildLogbookPdfContent(context, source.data);
  }
}
