import {
  ADDITIONAL_PHOTO_USES,
  getFullName,
  type AuthorizationTerms,
  type Child,
  type Formatters,
  type OutingTerms,
  type PhotoTerms,
} from "@nidelle/contracts";
import { AUTHORIZATION_TEXTS, type AuthorizationTexts } from "../../locales/documents/authorizationTexts";
import { PAPERWORK_TEXTS } from "../../locales/paperwork/paperworkTexts";
import type { PdfBlock } from "../blocks";
import { buildChildBlocks, buildOptionalParagraph } from "../paperwork/paperworkBlocks";
import { createPdfFormatters, type PdfContent, type PdfContext } from "../pdfContent";

interface KindSection {
  title: string;
  heading: string;
  block: PdfBlock;
  formatConsent(childName: string, facilityName: string): string;
}

function buildPhotoSection({ additionalUses }: PhotoTerms, texts: AuthorizationTexts): KindSection {
  const rows = ADDITIONAL_PHOTO_USES.map((use) => [
    texts.uses[use],
    additionalUses.includes(use) ? texts.yes : texts.no,
  ]);
  return {
    title: texts.photoTitle,
    heading: texts.photoUses,
    formatConsent: texts.formatPhotoConsent,
    block: {
      type: "table",
      columns: [{ header: texts.use, weight: 2 }, { header: texts.isCovered }],
      rows: [[texts.uses.app, texts.yes], ...rows],
    },
  };
}

function buildOutingSection(terms: OutingTerms, texts: AuthorizationTexts, formatters: Formatters): KindSection {
  const { formatDate, formatClockTime } = formatters;
  const fields = [
    { label: texts.destination, value: terms.destination },
    { label: texts.date, value: terms.date ? formatDate(terms.date) : texts.regularOutings },
    { label: texts.transport, value: texts.transports[terms.transport] },
    { label: texts.departureTime, value: terms.departureTime && formatClockTime(terms.departureTime) },
    { label: texts.returnTime, value: terms.returnTime && formatClockTime(terms.returnTime) },
  ];
  return {
    title: texts.formatOutingTitle(terms.destination),
    heading: texts.outing,
    formatConsent: texts.formatOutingConsent,
    block: { type: "fields", columnCount: 3, fields },
  };
}

function buildKindSection(terms: AuthorizationTerms, texts: AuthorizationTexts, formatters: Formatters): KindSection {
  switch (terms.kind) {
    case "photo":
      return buildPhotoSection(terms, texts);
    case "outing":
      return buildOutingSection(terms, texts, formatters);
    case "other":
      return {
        title: texts.formatOtherTitle(terms.subject),
        heading: texts.subject,
        formatConsent: texts.formatOtherConsent,
        block: { type: "paragraph", text: terms.permission },
      };
  }
}

export function buildAuthorizationPdfContent(context: PdfContext, child: Child, terms: AuthorizationTerms): PdfContent {
  const { facility } = context;
  const texts = AUTHORIZATION_TEXTS[facility.language];
  const formatters = createPdfFormatters(context);
  const section = buildKindSection(terms, texts, formatters);
  const childName = getFullName(child);
  const validity = terms.expiresAt
    ? texts.formatValidity(formatters.formatDate(terms.expiresAt))
    : texts.unlimitedValidity;
  const needsEveryGuardian = terms.kind === "photo" && facility.region === "eu";

  return {
    title: section.title,
    subtitle: childName,
    blocks: [
      ...buildChildBlocks(context, child, [
        { label: PAPERWORK_TEXTS[facility.language].group, value: child.groupName },
      ]),
      { type: "heading", text: section.heading },
      section.block,
      ...buildOptionalParagraph(texts.note, terms.note),
      { type: "heading", text: texts.consent },
      { type: "paragraph", text: section.formatConsent(childName, facility.name) },
      { type: "paragraph", label: texts.validity, text: validity },
      {
        type: "note",
        text: needsEveryGuardian ? `${texts.withdrawalNote} ${texts.jointAuthorityNote}` : texts.withdrawalNote,
      },
    ],
  };
}
