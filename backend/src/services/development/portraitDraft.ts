import { isDeepStrictEqual } from "node:util";
import {
  getLocalDate,
  groupByDomain,
  listDomains,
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
import { STARTER_GRID } from "../../locales/development/starterGrid";

/** Recognizes the four Québec domains in a normalized French or English name, in the order of STARTER_GRID. */
const REQUIRED_DOMAIN_PATTERNS = [
  /\b(physi|moteur|motric|motor)/,
  /\bcogniti/,
  /\b(langag|language)/,
  /\b(socia|socio|affecti|emotion)/,
];

/** Returns each required domain under its name in the facility's grids, or its starter name when no grid has it. */
function listRequiredDomains({ region, language }: Facility, gridDomains: string[]): string[] {
  if (region !== "na") {
    return [];
  }
  return Object.keys(STARTER_GRID[language].criteriaByDomain).map((starterDomain, index) => {
    if (gridDomains.includes(starterDomain)) {
      return starterDomain;
    }
    return gridDomains.find((domain) => REQUIRED_DOMAIN_PATTERNS[index]?.test(normalizeText(domain))) ?? starterDomain;
  });
}

/** Returns the domain with the most scored criteria, or undefined for an observation with no score. */
function findMainDomain(observation: Observation): string | undefined {
  const groups = groupByDomain(listScoredCriteria(observation));
  return groups.sort((first, second) => second.items.length - first.items.length)[0]?.domain;
}

/** Returns one line for each criterion: its latest level, and its first level when that differs. */
function describeCriteria(scoredCriteria: ScoredCriterion[], { language }: Facility): string {
  const { describeLevel, describeLevelChange } = PORTRAIT_TEXTS[language];
  const latestByLabel = new Map(scoredCriteria.map((criterion) => [criterion.label, criterion]));
  const lines = [...latestByLabel.values()].map(({ label, scale, levelLabel }) => {
    // Levels of different scales are not comparable.
    const first = scoredCriteria.find(
      (criterion) => criterion.label === label && isDeepStrictEqual(criterion.scale, scale),
    );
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

/** Joins `summary` and the latest of the chronological `notes` that fit in MAX_PORTRAIT_TEXT_LENGTH. */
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
  const text = [summary, ...retainedNotes].join("\n\n").trim();
  return text.length > MAX_PORTRAIT_TEXT_LENGTH
    ? text.slice(0, text.lastIndexOf("\n", MAX_PORTRAIT_TEXT_LENGTH))
    : text;
}

/** Builds a portrait's initial text from a period's observations, which must be in chronological order. */
export function buildPortraitDraft(
  facility: Facility,
  gridDomains: string[],
  observations: Observation[],
): PortraitContent {
  const requiredDomains = listRequiredDomains(facility, gridDomains);
  const scoredCriteria = observations.flatMap(listScoredCriteria);
  const domains = new Set([...requiredDomains, ...gridDomains, ...listDomains(scoredCriteria)]);

  /** An undefined `domain` selects the observations with no score, which form the overview. */
  function buildText(domain: string | undefined): string {
    const domainCriteria = scoredCriteria.filter((criterion) => criterion.domain === domain);
    const domainObservations = observations.filter((observation) => findMainDomain(observation) === domain);
    return joinParagraphs(describeCriteria(domainCriteria, facility), listDatedNotes(domainObservations, facility));
  }

  return {
    text: buildText(undefined),
    sections: [...domains].map((domain) => ({
      domain,
      text: buildText(domain),
      isRequired: requiredDomains.includes(domain),
    })),
  };
}
