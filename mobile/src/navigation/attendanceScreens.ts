import { AttendanceScreen } from "../screens/attendance/AttendanceScreen";
import { ChildAttendanceScreen } from "../screens/attendance/ChildAttendanceScreen";
import { OpenVisitListScreen } from "../screens/attendance/OpenVisitListScreen";
import { OverrideRequestScreen } from "../screens/attendance/pickup/OverrideRequestScreen";
import { RejectedEventFormScreen } from "../screens/attendance/RejectedEventFormScreen";
import { RollCallScreen } from "../screens/attendance/RollCallScreen";

export const attendanceScreens = {
  Attendance: AttendanceScreen,
  ChildAttendance: ChildAttendanceScreen,
  OpenVisitList: OpenVisitListScreen,
  OverrideRequest: OverrideRequestScreen,
  RejectedEventForm: RejectedEventFormScreen,
  RollCall: RollCallScreen,
};
