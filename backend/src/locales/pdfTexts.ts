const fr = {
  formatPageNumber: (pageNumber: number, pageCount: number) => `Page ${pageNumber} sur ${pageCount}`,
  missingGlyphNote:
    "† : mot transcrit en lettres latines. □ : symbole non imprimable. Le texte original est conservé dans Nidelle.",
  signatures: "Signatures",
  formatSignatureLabel: (role: string) => `${role} : signature et date`,
  formatSignatureTime: (dateTime: string) => `Signé le ${dateTime}`,
  signatureMethods: { drawn: "signature tracée", typed: "nom saisi" },
  formatPaperDate: (date: string) => `Signé sur papier le ${date}`,
  formatScanNote: (name: string, dateTime: string) =>
    `Voir la copie numérisée ci-après, ajoutée par ${name} le ${dateTime}`,
  electronicNote: "Signé électroniquement dans Nidelle.",
  formatFingerprint: (version: number, sha256: string) =>
    `Empreinte SHA-256 de la version ${version}, avant signature :\n${sha256}`,
  roles: { manager: "Responsable", educator: "Personnel éducateur", guardian: "Parent" },
};

const en: typeof fr = {
  formatPageNumber: (pageNumber, pageCount) => `Page ${pageNumber} of ${pageCount}`,
  missingGlyphNote:
    "†: word rewritten in Latin letters. □: symbol that cannot be printed. Nidelle holds the original text.",
  signatures: "Signatures",
  formatSignatureLabel: (role) => `${role}: signature and date`,
  formatSignatureTime: (dateTime) => `Signed on ${dateTime}`,
  signatureMethods: { drawn: "drawn signature", typed: "typed name" },
  formatPaperDate: (date) => `Signed on paper on ${date}`,
  formatScanNote: (name, dateTime) => `See the scan that follows, added by ${name} on ${dateTime}`,
  electronicNote: "Signed electronically in Nidelle.",
  formatFingerprint: (version, sha256) => `SHA-256 fingerprint of version ${version}, before signing:\n${sha256}`,
  roles: { manager: "Childcare provider", educator: "Educator", guardian: "Parent" },
};

export const PDF_TEXTS = { fr, en };
