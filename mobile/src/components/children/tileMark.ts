import type { BadgeAppearance } from "../Badge";

/**
 * An area's label of one or two words on a child's tile. Each area derives its marks in
 * `components/<area>/use<Area>Marks.ts`, from cached data, so that they also show offline.
 */
export interface TileMark extends BadgeAppearance {
  childId: string;
  /** About 12 characters fit on a line. */
  label: string;
  /** Follows `label`, and is never truncated. */
  suffix?: string;
  /** The unabridged text, for a screen reader. The default is `label`. */
  description?: string;
  /** An allergy or a restriction. No other mark displaces it. */
  isSafety?: boolean;
  /** A safety mark from the child's record, which the events of a day do not change. It can make the tile taller. */
  isPersistent?: boolean;
  /** The safety card has the details, so a tap beside the face opens it. */
  isOnSafetyCard?: boolean;
}
