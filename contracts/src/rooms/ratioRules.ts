import { z } from "zod";
import { hasUniqueValues, versionSchema } from "../common";
import type { Facility } from "../facility/facility";

export const MAX_AGE_BAND_COUNT = 6;

const childCountSchema = z.int().min(1).max(30);

const ageBandSchema = z.strictObject({ minAgeMonths: z.int().min(0).max(216), childrenPerAdult: childCountSchema });

/** A null rule does not apply. */
export const ratioRulesSchema = z.strictObject({
  /** A child is in the band with the highest `minAgeMonths` that they have reached. */
  ageBands: z
    .array(ageBandSchema)
    .max(MAX_AGE_BAND_COUNT)
    .refine((bands) => bands[0]?.minAgeMonths === 0 && hasUniqueValues(bands.map((band) => `${band.minAgeMonths}`)), {
      message: "ageBands must start with minAgeMonths=0, and repeat no minAgeMonths",
      params: { code: "AGE_BANDS_INVALID" },
    }),
  nonWalkingChildrenPerAdult: childCountSchema.nullable(),
  outingChildrenPerAdult: childCountSchema.nullable(),
  /** Among one adult's children, how many can be under 18 months. */
  infantsPerAdult: childCountSchema.nullable(),
  /** The child counts from which the whole facility requires two adults, and three. */
  secondAdultChildCount: childCountSchema.nullable(),
  thirdAdultChildCount: childCountSchema.nullable(),
});
export type RatioRules = z.infer<typeof ratioRulesSchema>;

function buildUniformRules(childrenPerAdult: number): RatioRules {
  return {
    ageBands: [{ minAgeMonths: 0, childrenPerAdult }],
    nonWalkingChildrenPerAdult: null,
    outingChildrenPerAdult: null,
    infantsPerAdult: null,
    secondAdultChildCount: null,
    thirdAdultChildCount: null,
  };
}

const CRECHE_RULES = { outingChildrenPerAdult: 5, secondAdultChildCount: 1 };

/** docs/using/en/care-rules.md gives the legal source of each. */
export const RATIO_PRESETS = {
  quebecCentre: {
    ...buildUniformRules(5),
    ageBands: [
      { minAgeMonths: 0, childrenPerAdult: 5 },
      { minAgeMonths: 18, childrenPerAdult: 8 },
      { minAgeMonths: 48, childrenPerAdult: 10 },
    ],
  },
  quebecHome: { ...buildUniformRules(6), infantsPerAdult: 2, thirdAdultChildCount: 10 },
  creche: { ...buildUniformRules(6), ...CRECHE_RULES },
  crecheByWalking: { ...buildUniformRules(8), ...CRECHE_RULES, nonWalkingChildrenPerAdult: 5 },
  microCreche: { ...buildUniformRules(6), ...CRECHE_RULES, secondAdultChildCount: 4 },
  assistanteMaternelle: buildUniformRules(4),
} satisfies Record<string, RatioRules>;

export const RATIO_PRESET_NAMES_BY_REGION = {
  na: ["quebecCentre", "quebecHome"],
  eu: ["creche", "crecheByWalking", "microCreche", "assistanteMaternelle"],
} as const;

export function getDefaultRatioRules({ region, type }: Pick<Facility, "region" | "type">): RatioRules {
  if (region === "na") {
    return type === "home" ? RATIO_PRESETS.quebecHome : RATIO_PRESETS.quebecCentre;
  }
  return type === "home" ? RATIO_PRESETS.assistanteMaternelle : RATIO_PRESETS.creche;
}

export const roomSettingsSchema = z.strictObject({
  /** An educator can find any enrolled child, and record their arrival in one of the educator's rooms. */
  isChildLookupEnabled: z.boolean(),
  ratioRules: ratioRulesSchema,
  version: versionSchema,
});
export type RoomSettings = z.infer<typeof roomSettingsSchema>;

export const updateRoomSettingsSchema = roomSettingsSchema.partial();
export type UpdateRoomSettingsInput = z.infer<typeof updateRoomSettingsSchema>;
