export { ChildConversationScreen as ChildConversation } from "./ChildConversationScreen";
export { ConversationScreen as Conversation } from "./ConversationScreen";
export { ConversationDetailsScreen as ConversationDetails } from "./ConversationDetailsScreen";
export { ConversationFormScreen as ConversationForm } from "./ConversationFormScreen";
export { ConversationListScreen as ConversationList } from "./ConversationListScreen";
export { ConversationMemberFormScreen as ConversationMemberForm } from "./ConversationMemberFormScreen";
export { ConversationTitleFormScreen as ConversationTitleForm } from "./ConversationTitleFormScreen";
