import { ChildFormScreen } from "../screens/children/ChildFormScreen";
import { ChildListScreen } from "../screens/children/ChildListScreen";
import { ChildRecordScreen } from "../screens/children/ChildRecordScreen";
import { ChildContactFormScreen } from "../screens/children/ChildContactFormScreen";
import { GuardianInviteScreen } from "../screens/children/GuardianInviteScreen";
import { GuardianshipFormScreen } from "../screens/children/GuardianshipFormScreen";
import { RestrictionFormScreen } from "../screens/children/RestrictionFormScreen";
import { FacilityFormScreen } from "../screens/facility/FacilityFormScreen";
import { GroupFormScreen } from "../screens/facility/GroupFormScreen";
import { GroupListScreen } from "../screens/facility/GroupListScreen";
import { SubstitutionFormScreen } from "../screens/facility/SubstitutionFormScreen";
import { UserFormScreen } from "../screens/facility/UserFormScreen";
import { UserListScreen } from "../screens/facility/UserListScreen";
import { UserRecordScreen } from "../screens/facility/UserRecordScreen";
import { HomeScreen } from "../screens/home/HomeScreen";
import { MoreScreen } from "../screens/more/MoreScreen";
import { ChangePasswordScreen } from "../screens/accounts/ChangePasswordScreen";
import { PhoneFormScreen } from "../screens/accounts/PhoneFormScreen";
import { SettingsScreen } from "../screens/accounts/SettingsScreen";

export const coreScreens = {
  Home: HomeScreen,
  More: MoreScreen,
  Settings: SettingsScreen,
  ChangePassword: ChangePasswordScreen,
  PhoneForm: PhoneFormScreen,
  FacilityForm: FacilityFormScreen,
  GroupList: GroupListScreen,
  GroupForm: GroupFormScreen,
  UserList: UserListScreen,
  UserRecord: UserRecordScreen,
  UserForm: UserFormScreen,
  SubstitutionForm: SubstitutionFormScreen,
  ChildList: ChildListScreen,
  ChildRecord: ChildRecordScreen,
  ChildForm: ChildFormScreen,
  GuardianInvite: GuardianInviteScreen,
  GuardianshipForm: GuardianshipFormScreen,
  ChildContactForm: ChildContactFormScreen,
  RestrictionForm: RestrictionFormScreen,
};
