import type { Region } from "@nidelle/contracts";

const fr = {
  formatTitle: (date: string, region: Region) => `${region === "eu" ? "Déclaration" : "Rapport"} d’accident du ${date}`,
  formatCorrection: (name: string, dateTime: string) => `Corrigé par ${name} le ${dateTime}`,
  formatRetraction: (name: string, dateTime: string) => `Retiré par ${name} le ${dateTime}`,
  retractionReason: "Motif du retrait",
  signedVersionNote: "Ce document remplace une version signée, qui reste consultable dans Nidelle.",
  circumstances: "Circonstances",
  at: "Date et heure",
  place: "Lieu",
  isSerious: "Médecin ou services d’urgence requis",
  witness: "Témoin",
  author: "Rapport rédigé par",
  description: "Ce qui s’est passé",
  care: "Blessure et soins",
  injury: "Blessure",
  firstAid: "Premiers soins donnés",
  followUp: "Suivi et signes à surveiller",
  acknowledgement: "Par sa signature, le parent confirme avoir été informé de l’accident et avoir lu ce document.",
  departmentNote: "Un accident grave doit aussi être déclaré au département.",
};

const en: typeof fr = {
  formatTitle: (date) => `Accident report of ${date}`,
  formatCorrection: (name, dateTime) => `Corrected by ${name} on ${dateTime}`,
  formatRetraction: (name, dateTime) => `Retracted by ${name} on ${dateTime}`,
  retractionReason: "Reason for the retraction",
  signedVersionNote: "This document replaces a signed version, which remains available in Nidelle.",
  circumstances: "Circumstances",
  at: "Date and time",
  place: "Place",
  isSerious: "Physician or emergency services needed",
  witness: "Witness",
  author: "Reported by",
  description: "What happened",
  care: "Injury and care",
  injury: "Injury",
  firstAid: "First aid given",
  followUp: "Follow-up and signs to watch for",
  acknowledgement: "By signing, the parent confirms that they were told of the accident and have read this report.",
  departmentNote: "A serious accident must also be reported to the département.",
};

export const ACCIDENT_TEXTS = { fr, en };
