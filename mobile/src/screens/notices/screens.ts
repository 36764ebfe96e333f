export { FamilyContactScreen as FamilyContact } from "./FamilyContactScreen";
export { FamilyNoticesScreen as FamilyNotices } from "./FamilyNoticesScreen";
export { NoticeFormScreen as NoticeForm } from "./NoticeFormScreen";
