export { GroupChangeScreen as GroupChange } from "./GroupChangeScreen";
export { PendingInvitationListScreen as PendingInvitationList } from "./PendingInvitationListScreen";
export { RosterImportScreen as RosterImport } from "./RosterImportScreen";
