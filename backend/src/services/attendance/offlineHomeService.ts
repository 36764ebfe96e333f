import type { ConflictHomeSection } from "@nidelle/contracts";
import * as attendanceConflictRepository from "../../repositories/attendance/attendanceConflictRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection({ db, actor }: ServiceContext): Promise<ConflictHomeSection> {
  return actor.role === "manager"
    ? attendanceConflictRepository.summarizeOpenConflicts(db, actor.facilityId)
    : { conflictCount: 0, hasRestrictedPickup: false };
}
