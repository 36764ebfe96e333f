import {
  GUARDIAN_KEYS,
  isListField,
  normalizeText,
  type ChildRosterField,
  type GuardianKey,
  type GuardianRosterField,
  type RosterField,
} from "@nidelle/contracts";

/** Synonyms are separated by commas. Case, accents, word order and the words of IGNORED_WORDS are not compared. */
const CHILD_HEADERS: Record<ChildRosterField, string> = {
  firstName: "prénom, prénoms, prénom usuel, first name, firstname, first, given name, forename",
  lastName: "nom, nom de famille, last name, lastname, last, surname, family name",
  birthDate: `date de naissance, naissance, date naiss, ddn, né le, née le, né(e) le, date of birth, birthdate, birthday,
    dob, d.o.b., born`,
  status: `statut, état, statut d'inscription, statut de fréquentation, statut du dossier, état du dossier,
    état de l'inscription, actif, status, enrollment status, enrolment status, registration status, active`,
  groupName: `groupe, nom du groupe, section, classe, local, salle, group, group name, class, classroom, room,
    room name, homeroom`,
  startDate: `date de début, début, date d'entrée, entrée, date d'admission, date d'arrivée, premier jour,
    début de fréquentation, date de début de fréquentation, début du contrat, start date, start, first day,
    admission date, enrollment date, enrolment date`,
  endDate: `date de fin, fin, date de sortie, date de départ, dernier jour, fin de fréquentation,
    date de fin de fréquentation, fin du contrat, end date, last day, withdrawal date`,
  schedule: `jours, jours de présence, jours de garde, jours de fréquentation, jours d'accueil, jours de la semaine,
    fréquentation, horaire, days, weekly days, weekdays, days of the week, attendance days, days attending, schedule`,
  monday: "lundi, lun, monday, mon",
  tuesday: "mardi, mar, tuesday, tue",
  wednesday: "mercredi, mer, wednesday, wed",
  thursday: "jeudi, jeu, thursday, thu",
  friday: "vendredi, ven, friday, fri",
  saturday: "samedi, sam, saturday, sat",
  sunday: "dimanche, dim, sunday, sun",
  allergies: `allergies, allergie, allergène, allergènes, allergies alimentaires, allergie alimentaire, allergies connues,
    intolérances, intolérance, allergies et intolérances, allergy, allergen, allergens, food allergies, known allergies`,
  severity: "gravité, sévérité, gravité de l'allergie, sévérité de l'allergie, severity, allergy severity",
  action: "plan d'action, conduite à tenir, action plan, allergy action, allergy action plan",
  dietRestrictions: `régime, régime alimentaire, restrictions alimentaires, restriction alimentaire, diète, diet,
    dietary restrictions, diet restrictions`,
  canPickUp: `peut venir chercher, autorisé à venir chercher, autorisée à venir chercher, autorisé(e) à venir chercher,
    peut récupérer, autorisé à récupérer, autorisée à récupérer, autorisation de départ, départ autorisé, can pick up,
    can pickup, may pick up, pick up, pickup, authorized pickup, authorized pick up, authorized to pick up,
    allowed to pick up, pickup allowed, pickup permission, pick up permission, pickup authorization`,
};

const GUARDIAN_HEADERS: Record<GuardianRosterField, string> = {
  name: "nom complet, nom et prénom, name, full name",
  firstName: CHILD_HEADERS.firstName,
  lastName: CHILD_HEADERS.lastName,
  email: `courriel, adresse courriel, email, e-mail, mail, mél, adresse email, adresse e-mail, adresse mail,
    adresse électronique, email address, e-mail address`,
  phone: `téléphone, tél, numéro de téléphone, cellulaire, portable, téléphone portable, phone, phone number, mobile,
    mobile phone, cell, cell phone`,
  relation: "lien, lien de parenté, relation, relationship",
  canPickUp: CHILD_HEADERS.canPickUp,
};

const MAX_HEADER_LENGTH = 120;
const IGNORED_WORDS = new Set("de du des d l la le et enfant eleve of the and s child student pupil".split(" "));
const PARENT_WORD_PATTERN = /^(parents?|tuteur|tutrice|responsable|representant|legal|guardian)$/;
const GUARDIAN_KEY_PATTERNS: Record<GuardianKey, RegExp> = {
  parent1: /^(1|a|premier|principal|primary)$/,
  parent2: /^(2|b|deuxieme|second|secondaire|secondary)$/,
  mother: /^(mere|maman|mother|mom)$/,
  father: /^(pere|papa|father|dad)$/,
};

function splitHeaderWords(header: string): string[] {
  const spacedHeader = header.replace(/(\p{Ll})(\p{Lu})/gu, "$1 $2").replace(/\d+/g, " $& ");
  // "à" is removed before its accent is, because "a" names the first parent.
  return normalizeText(spacedHeader.replace(/ à /gi, " "))
    .split(" ")
    .filter((word) => word !== "" && !IGNORED_WORDS.has(word));
}

function buildLookupKey(words: string[]): string {
  return [...words].sort().join(" ");
}

function indexSynonyms<Field extends string>(headers: Record<Field, string>): Map<string, Field> {
  const fieldByKey = new Map<string, Field>();
  for (const field in headers) {
    for (const synonym of headers[field].split(",")) {
      fieldByKey.set(buildLookupKey(splitHeaderWords(synonym)), field);
    }
  }
  return fieldByKey;
}

const CHILD_FIELD_BY_KEY = indexSynonyms(CHILD_HEADERS);
const GUARDIAN_FIELD_BY_KEY = indexSynonyms(GUARDIAN_HEADERS);

function findChildField(words: string[]): ChildRosterField | undefined {
  const unnumberedField = CHILD_FIELD_BY_KEY.get(buildLookupKey(words.filter((word) => !/^\d+$/.test(word))));
  return isListField(unnumberedField) ? unnumberedField : CHILD_FIELD_BY_KEY.get(buildLookupKey(words));
}

function findGuardianField(words: string[]): RosterField | undefined {
  const key =
    GUARDIAN_KEYS.find((candidate) => words.some((word) => GUARDIAN_KEY_PATTERNS[candidate].test(word))) ?? "parent1";
  const namesParent = key === "mother" || key === "father" || words.some((word) => PARENT_WORD_PATTERN.test(word));
  const fieldWords = words.filter((word) => !PARENT_WORD_PATTERN.test(word) && !GUARDIAN_KEY_PATTERNS[key].test(word));
  const field = fieldWords.length === 0 ? "name" : GUARDIAN_FIELD_BY_KEY.get(buildLookupKey(fieldWords));
  // A child has no email address or phone number, so those columns need not name a parent.
  return field && (namesParent || field === "email" || field === "phone") ? `${key}.${field}` : undefined;
}

export function isChildField(field: RosterField): field is ChildRosterField {
  return field in CHILD_HEADERS;
}

export function findHeaderField(header: string): RosterField | undefined {
  if (header.length > MAX_HEADER_LENGTH) {
    return undefined;
  }
  const words = splitHeaderWords(header);
  // A hint is not removed from a guardian header: "Courriel (pédiatre)" is not a guardian's address.
  const wordsWithoutHint = splitHeaderWords(header.replace(/\(.*\)|\[.*\]/s, ""));
  return findChildField(words) ?? findGuardianField(words) ?? findChildField(wordsWithoutHint);
}

export function isUnqualifiedNameHeader(header: string): boolean {
  return header.length <= MAX_HEADER_LENGTH && buildLookupKey(splitHeaderWords(header)) === "name";
}

export function countRecognizedHeaders(cells: string[]): number {
  return new Set(cells.map(findHeaderField).filter((field) => field && isChildField(field))).size;
}
