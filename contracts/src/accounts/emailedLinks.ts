/** The paths under /app/ that emails link to, by screen. mobile/app.config.js declares the same paths to Android. */
export const EMAILED_LINK_PATHS = {
  AcceptInvite: "accept-invite",
  ResetPassword: "reset-password",
  ConfirmEmail: "confirm-email",
  NotificationLink: "notification",
};
