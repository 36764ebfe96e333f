import { z } from "zod";
import type { ResourceName } from "../resources";
import { homeSchema, type Home } from "./home";

export type HomeSectionName = keyof Home;

export const HOME_SECTION_NAMES: readonly HomeSectionName[] = homeSchema.keyof().options;

export const homeSectionQuerySchema = z.strictObject({
  /** Comma-separated fields of Home. */
  names: z
    .string()
    .transform((names) => [...new Set(names.split(","))])
    .pipe(z.array(homeSchema.keyof())),
});

/** A change to any other resource refetches all of Home, because it can change the user's access or any section. */
const SCOPED_RESOURCES = [
  "absences",
  "announcements",
  "certifications",
  "conversations",
  "dishes",
  "documents",
  "emails",
  "faces",
  "grids",
  "illnessReports",
  "logbook",
  "meals",
  "media",
  "medications",
  "messages",
  "notifications",
  "observations",
  "planItems",
  "reminders",
  "rollCalls",
  "rooms",
] as const satisfies ResourceName[];

/** `attendance` stands for an event that the app has applied to its cache. It is not a scoped resource. */
type SectionResource = (typeof SCOPED_RESOURCES)[number] | "attendance";

/** What each section reads. A section with no entry is refetched after every change. */
const RESOURCES_BY_SECTION: Partial<Record<HomeSectionName, readonly SectionResource[]>> = {
  roster: ["absences", "attendance", "rooms"],
  ownChildren: ["attendance", "documents"],
  openVisits: [],
  notifications: ["absences", "announcements", "documents", "illnessReports", "notifications", "reminders"],
  meals: ["dishes", "meals"],
  offline: [],
  logbook: ["attendance", "logbook"],
  media: ["documents", "media"],
  absences: ["absences"],
  messages: ["conversations", "messages"],
  documents: ["documents", "medications"],
  medications: ["attendance", "documents", "illnessReports", "medications"],
  paperwork: ["documents"],
  certifications: ["certifications", "documents"],
};

export function listDependentHomeSections(resource: SectionResource): HomeSectionName[] {
  return HOME_SECTION_NAMES.filter((name) => RESOURCES_BY_SECTION[name]?.includes(resource) ?? true);
}

/** Lists the sections to refetch after any change to `resource`. */
export function listStaleHomeSections(resource: ResourceName): readonly HomeSectionName[] {
  const scopedResource = SCOPED_RESOURCES.find((name) => name === resource);
  return scopedResource ? listDependentHomeSections(scopedResource) : HOME_SECTION_NAMES;
}
