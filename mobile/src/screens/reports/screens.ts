export { AttendanceSheetScreen as AttendanceSheet } from "./sheets/AttendanceSheetScreen";
export { AttendanceSheetListScreen as AttendanceSheetList } from "./sheets/AttendanceSheetListScreen";
export { CoordinatingOfficeFormScreen as CoordinatingOfficeForm } from "./sheets/CoordinatingOfficeFormScreen";
export { DashboardScreen as Dashboard } from "./dashboard/DashboardScreen";
export { SheetSignatureScreen as SheetSignature } from "./sheets/SheetSignatureScreen";
