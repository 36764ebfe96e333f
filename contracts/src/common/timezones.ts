// Node, PostgreSQL, browsers and phones each have their own release of the zone rules, and can disagree by an hour.
// This build has the rules of the 5 years on each side of its release, in 44 KB. The full build is 735 KB.
import moment from "moment-timezone/builds/moment-timezone-with-data-10-year-range.js";

// Read once, because loading another build of moment-timezone replaces moment.tz.
const { tz } = moment;

export function hasZoneRules(timezone: string): boolean {
  return tz.zone(timezone) !== null;
}

function getZone(timezone: string): moment.MomentZone {
  const zone = tz.zone(timezone);
  if (!zone) {
    throw new RangeError(`timezone=${timezone} is not an IANA name`);
  }
  return zone;
}

/** Returns the offset at an instant, positive east of Greenwich. */
export function getOffsetMinutes(instantMs: number, timezone: string): number {
  return -getZone(timezone).utcOffset(instantMs);
}

/**
 * Returns the offset at a wall-clock time, which `wallClockMs` encodes as if it were UTC.
 * A time that a transition repeats or skips gets the offset from before the transition.
 */
export function getWallClockOffsetMinutes(wallClockMs: number, timezone: string): number {
  return -getZone(timezone).parse(wallClockMs);
}
