import type { AttachmentRequest, NotificationText, RequiredCertification } from "@nidelle/contracts";
import type { RecipientLocale } from "../notifications/notificationTexts";
import { CONTRIBUTION_TEXTS } from "./contributionTexts";

const fr = {
  title: "État des dossiers",
  formatSubtitle: (date: string) => `Au ${date}`,
  formatPeriod: (from: string, to: string) =>
    `Les fiches et les registres joints couvrent la période du ${from} au ${to}.`,
  formatValidity: (date: string) => `Valide jusqu’au ${date}`,
  formatExpiry: (date: string) => `Expirée le ${date}`,
  formatAttachmentRequest: (name: string) => `Pièces à fournir pour ${name}`,
  certificationRequest: "Certification à remettre à la direction",
  name: "Nom",
  group: "Groupe",
  response: "Réponse",
  sections: {
    children: "Enfants",
    staff: "Personnel",
    sheets: "Présences",
    unsignedSheets: "Présences non signées",
    outdatedSheets: "Présences périmées",
    registers: "Registres",
    accidents: "Accidents",
    policies: "Politiques",
  },
  items: {
    registration: "Inscription",
    agreement: "Entente ou contrat",
    photo: "Réponse pour les photos",
    policies: "Politiques",
    attachments: "Pièces à fournir",
  },
  statuses: { complete: "Au dossier", waiting: "En attente", missing: "Manque", not_required: "—" },
  responses: {
    signed: "A signé",
    refused: "A refusé",
    waiting: "En attente",
    shared: "Reçu",
    unsent: "Non envoyé",
    closed: "Demande fermée",
  },
  certifications: {
    na: { firstAid: "Secourisme petite enfance", backgroundCheck: "Absence d’empêchement" },
    eu: { firstAid: "Premiers secours", backgroundCheck: "Attestation d’honorabilité" },
  },
};

const ENGLISH_CERTIFICATIONS = { firstAid: "Childcare first aid", backgroundCheck: "Background check" };

const en: typeof fr = {
  title: "Status of the files",
  formatSubtitle: (date) => `As of ${date}`,
  formatPeriod: (from, to) => `The enclosed sheets and registers cover ${from} to ${to}.`,
  formatValidity: (date) => `Valid until ${date}`,
  formatExpiry: (date) => `Expired on ${date}`,
  formatAttachmentRequest: (name) => `Documents to provide for ${name}`,
  certificationRequest: "Certification to give to management",
  name: "Name",
  group: "Group",
  response: "Response",
  sections: {
    children: "Children",
    staff: "Staff",
    sheets: "Attendance",
    unsignedSheets: "Attendance unsigned",
    outdatedSheets: "Attendance outdated",
    registers: "Registers",
    accidents: "Accidents",
    policies: "Policies",
  },
  items: {
    registration: "Registration",
    agreement: "Agreement",
    photo: "Answer on photos",
    policies: "Policies",
    attachments: "Supporting documents",
  },
  statuses: { complete: "On file", waiting: "Waiting", missing: "Missing", not_required: "—" },
  responses: {
    signed: "Signed",
    refused: "Refused",
    waiting: "Waiting",
    shared: "Received",
    unsent: "Not sent",
    closed: "Request closed",
  },
  certifications: { na: ENGLISH_CERTIFICATIONS, eu: ENGLISH_CERTIFICATIONS },
};

const COMPLETENESS_TEXTS = { fr, en };

const FRANCE_TEXTS: typeof fr = {
  ...fr,
  sections: { ...fr.sections, policies: "Règlements" },
  items: { ...fr.items, agreement: "Contrat", policies: "Règlements" },
};

export function getCompletenessTexts({ language, region }: Pick<RecipientLocale, "language" | "region">): typeof fr {
  return language === "fr" && region === "eu" ? FRANCE_TEXTS : COMPLETENESS_TEXTS[language];
}

export function buildAttachmentRequestText(
  { language }: RecipientLocale,
  request: AttachmentRequest,
): NotificationText {
  return {
    title: COMPLETENESS_TEXTS[language].formatAttachmentRequest(request.childName),
    body: request.kinds.map((kind) => CONTRIBUTION_TEXTS[language].attachmentKinds[kind]).join(" · "),
  };
}

export function buildCertificationRequestText(
  { language, region }: RecipientLocale,
  item: RequiredCertification,
): NotificationText {
  const texts = COMPLETENESS_TEXTS[language];
  return { title: texts.certificationRequest, body: texts.certifications[region][item] };
}
