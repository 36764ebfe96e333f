import { isDeepStrictEqual } from "node:util";
import {
  findMainDomainId,
  getLocalDate,
  listScoredCriteria,
  MAX_PORTRAIT_TEXT_LENGTH,
  normalizeText,
  createFormatters,
  getLocale,
  type Facility,
  type Observation,
  type PortraitContent,
  type ScoredCriterion,
} from "@nidelle/contracts";
import { PORTRAIT_TEXTS } from "../../locales/development/portraitTexts";
import type { FacilityDomain } from "../../repositories/development/domainRepository";

/** Recognizes the four Québec domains in a normalized French or English name, in the order of STARTER_GRID. */
const REQUIRED_DOMAIN_PATTERNS = [
  /\b(physi|moteur|motric|motor)/,
  /\bcogniti/,
  /\b(langag|language)/,
  /\b(socia|socio|affecti|emotion)/,
];

/** A starter domain is required under any name. Once no active grid has it, a domain on its subject replaces it. */
function listRequiredDomains({ region }: Facility, domains: FacilityDomain[]): FacilityDomain[] {
  if (region !== "na") {
    return [];
  }
  return REQUIRED_DOMAIN_PATTERNS.flatMap((pattern, index) => {
    const starterDomain = domains.find(({ starterIndex }) => starterIndex === index);
    if (starterDomain?.isActive) {
      return starterDomain;
    }
    return domains.find(({ isActive, name }) => isActive && pattern.test(normalizeText(name))) ?? starterDomain ?? [];
  });
}

/** Returns one line for each criterion: its latest wording and level, and its first level when that differs. */
function describeCriteria(scoredCriteria: ScoredCriterion[], { language }: Facility): string {
  const { describeLevel, describeLevelChange } = PORTRAIT_TEXTS[language];
  const latestById = new Map(scoredCriteria.map((criterion) => [criterion.id, criterion]));
  const lines = [...latestById.values()].map(({ id, label, scale, levelLabel }) => {
    // Levels of different scales are not comparable.
    const first = scoredCriteria.find((criterion) => criterion.id === id && isDeepStrictEqual(criterion.scale, scale));
    return first && first.levelLabel !== levelLabel
      ? describeLevelChange(label, first.levelLabel, levelLabel)
      : describeLevel(label, levelLabel);
  });
  return lines.join("\n");
}

function listDatedNotes(observations: Observation[], { language, region, timezone }: Facility): string[] {
  const { formatDate } = createFormatters(getLocale(language, region), timezone);
  return observations
    .filter(({ notes }) => notes !== "")
    .map(({ at, notes }) => `${formatDate(getLocalDate(at, timezone), "short")} – ${notes}`);
}

/** Joins the latest of the chronological `notes` that fit in MAX_PORTRAIT_TEXT_LENGTH, and then `summary`. */
function joinParagraphs(summary: string, notes: string[]): string {
  const retainedNotes: string[] = [];
  let length = summary.length;
  for (const note of [...notes].reverse()) {
    const nextLength = length + "\n\n".length + note.length;
    if (nextLength <= MAX_PORTRAIT_TEXT_LENGTH) {
      retainedNotes.unshift(note);
      length = nextLength;
    }
  }
  const text = [...retainedNotes, summary].join("\n\n").trim();
  return text.length > MAX_PORTRAIT_TEXT_LENGTH
    ? text.slice(0, text.lastIndexOf("\n", MAX_PORTRAIT_TEXT_LENGTH))
    : text;
}

/** Builds a portrait's initial text from a period's observations, which must be in chronological order. */
export function buildPortraitDraft(
  facility: Facility,
  domains: FacilityDomain[],
  observations: Observation[],
): PortraitContent {
  const requiredDomains = listRequiredDomains(facility, domains);
  const scoredCriteria = observations.flatMap(listScoredCriteria);
  const usedDomains = domains.filter(
    ({ id, isActive }) => isActive || scoredCriteria.some(({ domainId }) => domainId === id),
  );

  /** An undefined `domainId` selects the observations with no score, which form the overview. */
  function buildText(domainId: string | undefined): string {
    const domainCriteria = scoredCriteria.filter((criterion) => criterion.domainId === domainId);
    const domainObservations = observations.filter((observation) => findMainDomainId(observation) === domainId);
    return joinParagraphs(describeCriteria(domainCriteria, facility), listDatedNotes(domainObservations, facility));
  }

  return {
    text: buildText(undefined),
    sections: [...new Set([...requiredDomains, ...usedDomains])].map((domain) => ({
      domainId: domain.id,
      domain: domain.name,
      text: buildText(domain.id),
      isRequired: requiredDomains.includes(domain),
    })),
  };
}
