export { ChangeEmailScreen as ChangeEmail } from "./ChangeEmailScreen";
export { ChangePasswordScreen as ChangePassword } from "./ChangePasswordScreen";
export { PhoneFormScreen as PhoneForm } from "./PhoneFormScreen";
export { SettingsScreen as Settings } from "./SettingsScreen";
export { SecurityScreen as Security } from "./security/SecurityScreen";
export { TotpSetupScreen as TotpSetup } from "./security/TotpSetupScreen";
