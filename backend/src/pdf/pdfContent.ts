// What a request thread needs to describe a PDF. Drawing runs in a worker thread.

import { createFormatters, getLocale, type Clock, type Facility, type Formatters } from "@nidelle/contracts";
import type { PdfBlock } from "./blocks";

/** A FacilityContext satisfies it. */
export interface PdfContext {
  facility: Pick<Facility, "name" | "address" | "phone" | "region" | "language" | "timezone">;
  clock: Clock;
}

/** A PdfContext as JSON, from the time when the PDF was requested. */
export interface PdfOrigin {
  facility: PdfContext["facility"];
  createdAt: string;
}

/** Plain JSON, because it is stored until the PDF is rendered. */
export interface PdfContent {
  title: string;
  subtitle?: string;
  isLandscape?: boolean;
  blocks: PdfBlock[];
  /** Prints the provider's and the parent's signature lines after `blocks`. */
  hasSignatureLines?: boolean;
}

export interface RenderedPdf {
  bytes: Uint8Array;
  /** Points from the top of the last page to the free space for signatures. Null for an upload. */
  signatureTop: number | null;
}

/** Formatters for the facility's language and time zone. */
export function createPdfFormatters({ facility }: PdfContext): Formatters {
  return createFormatters(getLocale(facility.language, facility.region), facility.timezone);
}

export function capturePdfOrigin({ facility, clock }: PdfContext): PdfOrigin {
  const { name, address, phone, region, language, timezone } = facility;
  return {
    facility: { name, address, phone, region, language, timezone },
    createdAt: clock.getCurrentTime().toISOString(),
  };
}

export function buildPdfContext({ facility, createdAt }: PdfOrigin): PdfContext {
  return { facility, clock: { getCurrentTime: () => new Date(createdAt) } };
}
