import type { Home } from "@nidelle/contracts";
import { TASK_URGENCIES, type HomeTask } from "../../components/home/homeTask";
import { useAbsenceTasks } from "../absences/useAbsenceTasks";
import { useAccountTasks } from "../accounts/useAccountTasks";
import { useAnnouncementTasks } from "../announcements/useAnnouncementTasks";
import { useAttendanceTasks } from "../attendance/useAttendanceTasks";
import { useCertificationTasks } from "../certifications/useCertificationTasks";
import { useChildTasks } from "../children/useChildTasks";
import { useDocumentTasks } from "../documents/useDocumentTasks";
import { useFaceTasks } from "../faces/useFaceTasks";
import { useFacilityTasks } from "../facility/useFacilityTasks";
import { useLogbookTasks } from "../logbook/useLogbookTasks";
import { useMealTasks } from "../meals/useMealTasks";
import { useMedicationTasks } from "../medications/useMedicationTasks";
import { useMessageTasks } from "../messages/useMessageTasks";
import { useNoticeTasks } from "../notices/useNoticeTasks";
import { useNotificationTasks } from "../notifications/useNotificationTasks";
import { useOfflineTasks } from "../offline/useOfflineTasks";
import { usePaperworkTasks } from "../paperwork/usePaperworkTasks";
import { useReportTasks } from "../reports/useReportTasks";
import { useRollCallTasks } from "../rollCalls/useRollCallTasks";
import { useRoomTasks } from "../rooms/useRoomTasks";

/** Every area's tasks, most urgent first. Tasks of equal urgency are in the order of this list. */
export function useHomeTasks(home: Home): HomeTask[] {
  const tasks = [
    ...useRollCallTasks(),
    ...useAttendanceTasks(home),
    ...useNotificationTasks(home),
    ...useOfflineTasks(home),
    ...useLogbookTasks(),
    ...useMealTasks(home),
    ...useMedicationTasks(home),
    ...useNoticeTasks(home),
    ...useRoomTasks(),
    ...useAnnouncementTasks(home),
    ...useMessageTasks(home),
    ...useChildTasks(home),
    ...usePaperworkTasks(home),
    ...useAbsenceTasks(home),
    ...useFaceTasks(),
    ...useDocumentTasks(home),
    ...useReportTasks(home),
    ...useCertificationTasks(home),
    ...useFacilityTasks(home),
    ...useAccountTasks(),
  ].filter((task) => !!task);
  return TASK_URGENCIES.flatMap((urgency) => tasks.filter((task) => task.urgency === urgency));
}
