export { AttendanceScreen as Attendance } from "./AttendanceScreen";
export { ChildAttendanceScreen as ChildAttendance } from "./ChildAttendanceScreen";
export { OpenVisitListScreen as OpenVisitList } from "./OpenVisitListScreen";
export { OverrideRequestScreen as OverrideRequest } from "./pickup/OverrideRequestScreen";
export { RejectedEventFormScreen as RejectedEventForm } from "./RejectedEventFormScreen";
export { RollCallScreen as RollCall } from "./RollCallScreen";
