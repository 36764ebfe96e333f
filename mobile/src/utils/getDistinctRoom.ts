/** Undefined when `room` would only repeat `groupName`, as for an imported group. */
export function getDistinctRoom(groupName: string | null, room: string | null): string | undefined {
  return room === null || room === groupName ? undefined : room;
}
