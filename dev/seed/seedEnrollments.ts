import * as childService from "@nidelle/backend/src/services/children/childService";
import { addDays } from "@nidelle/contracts";
import type { DemoFacility } from "./demoFacility";

const DAYS_UNTIL_PLANNED_CHANGE = 30;

/** Adds a planned schedule change, and an unconfirmed duplicate of that child for the manager to merge. */
export async function seedEnrollments({ context, children }: DemoFacility): Promise<void> {
  const child = children.at(-1);
  if (!child) {
    return;
  }
  await childService.updateChild(context, child.id, {
    schedule: { monday: "full", tuesday: "full", thursday: "half" },
    effectiveDate: addDays(context.today, DAYS_UNTIL_PLANNED_CHANGE),
  });
  await childService.createChild(context, {
    groupId: child.groupId,
    firstName: child.firstName,
    lastName: `${child.lastName}-Dubois`,
    birthDate: child.birthDate,
    isStartConfirmed: false,
  });
}
