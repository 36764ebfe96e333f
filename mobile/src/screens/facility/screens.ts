export { FacilityFormScreen as FacilityForm } from "./FacilityFormScreen";
export { GroupFormScreen as GroupForm } from "./GroupFormScreen";
export { GroupListScreen as GroupList } from "./GroupListScreen";
export { SubstitutionFormScreen as SubstitutionForm } from "./SubstitutionFormScreen";
export { UserFormScreen as UserForm } from "./UserFormScreen";
export { UserListScreen as UserList } from "./UserListScreen";
export { UserRecordScreen as UserRecord } from "./UserRecordScreen";
