export { AttendanceScreen as Attendance } from "./AttendanceScreen";
export { OpenVisitListScreen as OpenVisitList } from "./OpenVisitListScreen";
export { OverrideRequestScreen as OverrideRequest } from "./pickup/OverrideRequestScreen";
export { RejectedEventFormScreen as RejectedEventForm } from "./RejectedEventFormScreen";
