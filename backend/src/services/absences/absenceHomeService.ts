import type { AbsenceHomeSection } from "@nidelle/contracts";
import * as absenceRepository from "../../repositories/absences/absenceRepository";
import type { ServiceContext } from "../serviceContext";

export async function getHomeSection({ db, actor }: ServiceContext): Promise<AbsenceHomeSection> {
  const isManager = actor.role === "manager";
  return { requestedCount: isManager ? await absenceRepository.countRequestedAbsences(db, actor.facilityId) : 0 };
}
