export { InboxScreen as Inbox } from "./InboxScreen";
export { MissingChildListScreen as MissingChildList } from "./MissingChildListScreen";
export { NotificationPreferencesScreen as NotificationPreferences } from "./NotificationPreferencesScreen";
export { ReminderFormScreen as ReminderForm } from "./ReminderFormScreen";
export { ReminderListScreen as ReminderList } from "./ReminderListScreen";
export { UnreachedRecipientListScreen as UnreachedRecipientList } from "./UnreachedRecipientListScreen";
