export { ChildContactFormScreen as ChildContactForm } from "./ChildContactFormScreen";
export { ChildFormScreen as ChildForm } from "./ChildFormScreen";
export { ChildListScreen as ChildList } from "./ChildListScreen";
export { ChildRecordScreen as ChildRecord } from "./ChildRecordScreen";
export { GuardianInviteScreen as GuardianInvite } from "./GuardianInviteScreen";
export { GuardianshipFormScreen as GuardianshipForm } from "./GuardianshipFormScreen";
export { RestrictionFormScreen as RestrictionForm } from "./RestrictionFormScreen";
