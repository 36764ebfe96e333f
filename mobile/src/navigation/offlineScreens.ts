import { AttendanceConflictListScreen } from "../screens/attendance/AttendanceConflictListScreen";
import { OutboxScreen } from "../screens/offline/OutboxScreen";

export const offlineScreens = {
  AttendanceConflictList: AttendanceConflictListScreen,
  Outbox: OutboxScreen,
};
