export { ChildLookupScreen as ChildLookup } from "./ChildLookupScreen";
export { StaffDayScreen as StaffDay } from "./hours/StaffDayScreen";
export { StaffHoursScreen as StaffHours } from "./hours/StaffHoursScreen";
export { RatioHistoryScreen as RatioHistory } from "./RatioHistoryScreen";
export { RoomScreen as Room } from "./RoomScreen";
export { RoomSettingsScreen as RoomSettings } from "./RoomSettingsScreen";
