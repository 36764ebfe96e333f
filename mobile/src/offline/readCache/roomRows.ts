import {
  homeEndpoints,
  mediaEndpoints,
  medicationEndpoints,
  paperworkEndpoints,
  type Home,
  type ResourceName,
} from "@nidelle/contracts";
import type { QueryRow } from "./queryRows";

/** On a shared device, every member gets the same responses under these resources. Any other row is private. */
const ROOM_RESOURCES: readonly ResourceName[] = [
  "absences",
  "attendance",
  "children",
  "closures",
  "faces",
  "grids",
  "groups",
  "illnessReports",
  "logbook",
  "logbookTemplate",
  "meals",
  "medications",
  "observations",
  "planItems",
  "rollCalls",
  "roomAlerts",
  "rooms",
  "safetyProfiles",
  "timelines",
];

/** The room's reads whose resource also has private reads. */
const ROOM_PATHS: readonly string[] = [
  mediaEndpoints.getTaggingOptions.path,
  medicationEndpoints.listMedicationGivers.path,
  paperworkEndpoints.listWitnesses.path,
];

type HomeRow = QueryRow & { data: Home };

function isRoomRow({ queryKey, meta }: QueryRow): boolean {
  return ROOM_RESOURCES.includes(queryKey[0]) || ROOM_PATHS.includes(meta.source?.path ?? "");
}

function isHomeRow(row: QueryRow): row is HomeRow {
  return row.meta.source?.path === homeEndpoints.getHome.path;
}

/** Omits the member's own reminders, signatures and unread counts. */
function buildRoomHomeRow(row: HomeRow): QueryRow {
  const { roster, openVisits, meals, medications, notifications } = row.data;
  const { missingChildAlerts } = notifications;
  return { ...row, data: { roster, openVisits, meals, medications, notifications: { missingChildAlerts } } };
}

/** Separates what only the member may read from what the whole room may read. */
export function splitRow(row: QueryRow | null): Record<"ownRow" | "roomRow", QueryRow | null> {
  if (row && isRoomRow(row)) {
    return { ownRow: null, roomRow: row };
  }
  return { ownRow: row, roomRow: row && isHomeRow(row) ? buildRoomHomeRow(row) : null };
}

/** Returns both sets of rows, with one Home: the member's own, under the room's newer sections. */
export function mergeRoomRows(ownRows: QueryRow[], roomRows: QueryRow[]): QueryRow[] {
  const rows = [...ownRows, ...roomRows];
  const ownHome = ownRows.find(isHomeRow);
  const roomHome = roomRows.find(isHomeRow);
  if (!ownHome || !roomHome) {
    return rows;
  }
  const notifications = { ...ownHome.data.notifications, ...roomHome.data.notifications };
  const homeRow = { ...roomHome, data: { ...ownHome.data, ...roomHome.data, notifications } };
  return [homeRow, ...rows.filter((row) => !isHomeRow(row))];
}
