import { normalizeText } from "@nidelle/contracts";
import { isNoneValue, type RowReader } from "./rowReader";

export type RosterStatus = "active" | "upcoming" | "waitlist" | "left";

/** The first match applies: "inscrit sur la liste d'attente" is not enrolled. */
const STATUS_PATTERNS: [RosterStatus, RegExp][] = [
  [
    "left",
    /^(inacti(f|ve)|(non|not|no longer|plus) (acti|inscrit|enrol)\w*|partie?|sortie?|(a )?quittee?|ancien(ne)?|radiee?|retiree?|resiliee?|terminee?|finissante?|diplomee?|graduee?|archivee?|annulee?|desinscrite?|graduated?|withdrawn|left|former|alumni|archived|terminated|cancell?ed|removed|(un|dis)enroll?ed)s?\b|^(non|no|n|0|faux|false)$/,
  ],
  ["waitlist", /\b(liste (d )?attente|wait(ing)? ?list(ed)?)\b/],
  [
    "waitlist",
    /^((en )?attente|demande|waiting|pending|prospect\w*|lead|applied|applicant|inquiry|toured|pre ?(inscri|regist|enrol)\w*)\b/,
  ],
  ["upcoming", /^(a venir|future?|upcoming|incoming|registered|accepted|acceptee?|admise?)\b/],
  [
    "active",
    /^(acti(f|ve)|inscrite?|presente?|frequente|en cours|reguliere?|occasionnel(le)?|temps (plein|partiel)|enroll?ed|current(ly enrolled)?|attending|(full|part) ?time|drop in)s?\b|^(oui|yes|o|y|x|1|vrai|true)$/,
  ],
];

export function parseStatus(text: string): RosterStatus | undefined {
  const normalizedText = normalizeText(text);
  return STATUS_PATTERNS.find(([, pattern]) => pattern.test(normalizedText))?.[0];
}

/** Returns undefined when the row states no status. */
export function readStatus(row: RowReader): RosterStatus | undefined {
  const text = row.getText("status");
  const status = parseStatus(text);
  if (!status && !isNoneValue(text)) {
    row.addError("status", "STATUS_INVALID");
  }
  return status;
}
