import { isStaff, type Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { View } from "react-native";
import { useSession } from "../../auth/useSession";
import { OverrideRequestAlerts } from "../attendance/pickup/OverrideRequestAlerts";
import { PendingSignatureAlert } from "../documents/PendingSignatureAlert";
import { MealHomeAlerts } from "../meals/MealHomeAlerts";
import { MedicationHomeAlerts } from "../medications/MedicationHomeAlerts";
import { MessageHomeAlerts } from "../messages/MessageHomeAlerts";
import { DueRemindersCard } from "../notifications/DueRemindersCard";
import { NotificationHomeAlerts } from "../notifications/NotificationHomeAlerts";
import { AttendanceConflictAlert } from "../attendance/AttendanceConflictAlert";

/** The cards about today, at the top of Home. A feature with nothing to report renders nothing. */
export function UrgentAlerts({ home }: { home: Home }): ReactElement {
  const { user } = useSession();
  return (
    <View className="gap-2">
      <OverrideRequestAlerts home={home} />
      <NotificationHomeAlerts home={home} />
      <MealHomeAlerts home={home} />
      <MedicationHomeAlerts />
      <AttendanceConflictAlert home={home} />
      <DueRemindersCard reminders={home.notifications.reminders} />
      {isStaff(user) ? <MessageHomeAlerts home={home} /> : <PendingSignatureAlert home={home} />}
    </View>
  );
}
