import { normalizeText } from "../common";

// An uncounted dose permits an overdose, so these patterns match only a negation that is next to the name.
const FILLERS =
  "(?:(?:a|an|any|the|his|her|of|for|dose|need|give|given|use|children s|de|d|du|l|le|la|son|sa|besoin|donne|recu|administre|utilise) )*";
// A bare « pas » belongs to the preceding verb: « ne respire pas EpiPen donné ».
const NEGATED_NAMES = `(?:no|not|didn t|never|neither|nor|without|pas(?= (?:de?|besoin|donne|recu|administre|utilise) )|sans|aucune?|ni) ${FILLERS}\\S+(?: (?:or|nor|ou|ni) ${FILLERS}\\S+)*`;
const NEGATED_VERB =
  "(?:(?:was )?not|wasn t) (?:given|administered|used|needed)|(?:non|pas|n a pas ete) (?:donnee?|administree?|utilisee?|necessaire)";

const LEADING_NEGATION = new RegExp(`\\b${NEGATED_NAMES}`, "g");
const TRAILING_NEGATION = new RegExp(`^${FILLERS}\\S+ (?:${NEGATED_VERB})$`);
/** "No Tylenol until 11:00" implies a dose. */
const EXCEPTION = /\b(until|till|before|since|after|again|except|jusqu|avant|depuis|apres|sauf)\b/;
const CLAUSE_SEPARATOR = /[.,;!?()\n/–—]| - /;

function removeClauseNegations(clause: string): string {
  const normalizedClause = normalizeText(clause);
  if (EXCEPTION.test(normalizedClause)) {
    return normalizedClause;
  }
  if (TRAILING_NEGATION.test(normalizedClause)) {
    return "";
  }
  return clause
    .split(":")
    .map((part) => normalizeText(part).replace(LEADING_NEGATION, ""))
    .join(" ");
}

/** Returns normalized `text` without the names that it negates: "Ice, no Tylenol" becomes "ice". */
export function removeNegatedNames(text: string): string {
  return normalizeText(text.split(CLAUSE_SEPARATOR).map(removeClauseNegations).join(" "));
}
