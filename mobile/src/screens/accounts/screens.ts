export { ChangeEmailScreen as ChangeEmail } from "./ChangeEmailScreen";
export { ChangePasswordScreen as ChangePassword } from "./ChangePasswordScreen";
export { PhoneFormScreen as PhoneForm } from "./PhoneFormScreen";
export { SettingsScreen as Settings } from "./SettingsScreen";
