import { normalizeText } from "../common";
import type { Facility } from "../facility/facility";
import type { RequiredCertification } from "./completeness";

const FIRST_AID_PATTERN = /secouris[mt]e|premiers? (secours|soins?)|first aid|\b(rcr|cpr|psc1?|afgsu)\b/;
/** SST is a first aid certificate in France, and workplace safety in Québec. */
const FRANCE_FIRST_AID_PATTERN = /\bsst\b/;
const MENTAL_HEALTH_PATTERN = /mental|psycholog/;
const BACKGROUND_CHECK_PATTERN =
  /empechement|honorabilite|antecedent|casier|background|criminal|policiere|police.* check|impediment|vulnerable sector/;

/** Returns the requirement that a certification's free-text `name` satisfies, in either language, or null. */
export function classifyCertification(name: string, region: Facility["region"]): RequiredCertification | null {
  const text = normalizeText(name);
  const isFirstAid = FIRST_AID_PATTERN.test(text) || (region === "eu" && FRANCE_FIRST_AID_PATTERN.test(text));
  if (isFirstAid && !MENTAL_HEALTH_PATTERN.test(text)) {
    return "firstAid";
  }
  return BACKGROUND_CHECK_PATTERN.test(text) ? "backgroundCheck" : null;
}
