import type { fr } from "./fr";

export const en: typeof fr = {
  region: {
    title: "Welcome to Nidelle",
    subtitle: "Where is your childcare facility?",
    names: { na: "North America", eu: "Europe / France" },
    examples: { na: "Childcare centre, daycare, home daycare", eu: "Crèche, micro-crèche, childminder" },
    change: "Change region",
    switchQuestion: "Switch to {{region}}?",
    switchConsequence: "You will be signed out, and the data you viewed will be cleared from this device.",
    switchConfirm: "Switch and sign out",
  },
  login: {
    title: "Sign in",
    subtitle: "Catch up on the children’s day.",
    submit: "Sign in",
    forgotPassword: "Forgot your password?",
    back: "Back to sign in",
  },
  password: {
    label: "Password",
    current: "Current password",
    new: "New password",
    hint: "At least {{limit}} characters.",
    change: "Change password",
    changed: "Password changed. Your other devices are signed out.",
  },
  reset: {
    title: "Forgotten password",
    subtitle: "We’ll send you a link to choose a new one.",
    submit: "Send the link",
    sent: "If an account uses this address, the link is on its way. It is valid for one hour.",
    chooseTitle: "Choose a password",
  },
  invitation: {
    title: "Your invitation",
    message: "Hello {{name}}, {{facilityName}} invites you to Nidelle.",
    existingAccount: "You already have a Nidelle account. This profile will be added to it.",
    expired:
      "This invitation has expired or was already accepted. If you have a password, go to Nidelle and sign in. Otherwise, ask a manager for a new invitation.",
    resetSent: "A link to choose a new password is on its way. It is valid for one hour.",
    accept: "Accept the invitation",
  },
  link: { leave: "Go to Nidelle", openInApp: "Open in the app" },
  appearance: { title: "Appearance", system: "System", light: "Light", dark: "Dark" },
  settings: {
    title: "Settings",
    phoneHint: "The team uses this number to reach you in an emergency.",
    switchProfile: "Switch profile",
    signOut: "Sign out",
    signOutQuestion: "Sign out?",
    signOutConsequence: "The data you viewed will be cleared from this device.",
    signOutConfirm: "Sign me out",
  },
  auditActions: {},
  errors: {
    INVALID_CREDENTIALS: "Wrong email or password. Check the region too.",
    LOGIN_THROTTLED: "Too many tries. Wait 15 minutes or reset your password.",
    CODE_INVALID: "This link has expired or was already used. Ask for a new one.",
    PASSWORD_INCORRECT: "That isn’t your current password.",
  },
};
