import * as absenceRepository from "../../repositories/absences/absenceRepository";
import * as noticeRepository from "../../repositories/notices/familyNoticeRepository";
import { updateAbsence } from "../absences/absenceService";
import { withdrawNotice } from "../notices/familyNoticeService";
import type { ServiceContext } from "../serviceContext";

/**
 * For a guardian who is removed or restricted. Ends their upcoming late notices and unapproved absences, which would
 * still delay or prevent the missing-child alert. The actor is a manager.
 */
export async function withdrawGuardianReports(context: ServiceContext, userId: string, childId: string): Promise<void> {
  const { db, today } = context;
  const period = { from: today, to: "infinity" };
  for (const notice of await noticeRepository.listPeriodNotices(db, [childId], period)) {
    if (notice.authorId === userId && notice.kind === "late") {
      await withdrawNotice(context, notice.id);
    }
  }
  for (const absence of await absenceRepository.listActiveAbsences(db, childId, period)) {
    if (absence.authorId === userId && absence.status === "requested" && absence.from >= today) {
      await updateAbsence(context, absence.id, { status: "cancelled" });
    }
  }
}
