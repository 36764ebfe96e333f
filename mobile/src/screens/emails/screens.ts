export { EmailComposeScreen as EmailCompose } from "./EmailComposeScreen";
export { EmailListScreen as EmailList } from "./EmailListScreen";
export { SentEmailScreen as SentEmail } from "./SentEmailScreen";
