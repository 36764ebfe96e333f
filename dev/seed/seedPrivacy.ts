import * as childService from "@nidelle/backend/src/services/children/childService";
import { addDays } from "@nidelle/contracts";
import { buildPastContext, type DemoFacility } from "./demoFacility";

const ENROLLED_DAY_COUNT = 400;
const AGE_AT_DEPARTURE_IN_DAYS = 900;

/** Adds a child who left before the attendance history starts, so that the demo has a record to erase. */
export async function seedPrivacy(demo: DemoFacility): Promise<void> {
  const endDate = addDays(demo.context.facility.attendanceStartDate, -1);
  const context = buildPastContext(demo, demo.context.actor, endDate, "16:00");
  const [group] = demo.groups;
  if (!context || !group) {
    return;
  }
  await childService.createChild(context, {
    groupId: group.id,
    firstName: "Anatole",
    lastName: "Mercier",
    birthDate: addDays(endDate, -AGE_AT_DEPARTURE_IN_DAYS),
    startDate: addDays(endDate, -ENROLLED_DAY_COUNT),
    endDate,
    status: "left",
  });
}
