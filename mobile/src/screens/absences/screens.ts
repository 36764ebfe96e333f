export { AbsenceDetailScreen as AbsenceDetail } from "./AbsenceDetailScreen";
export { AbsenceFormScreen as AbsenceForm } from "./AbsenceFormScreen";
export { AbsenceListScreen as AbsenceList } from "./AbsenceListScreen";
export { ClosureCalendarScreen as ClosureCalendar } from "./ClosureCalendarScreen";
export { ClosureFormScreen as ClosureForm } from "./ClosureFormScreen";
export { HolidaySuggestionsScreen as HolidaySuggestions } from "./HolidaySuggestionsScreen";
