export { AnnouncementFormScreen as AnnouncementForm } from "./AnnouncementFormScreen";
export { AnnouncementListScreen as AnnouncementList } from "./AnnouncementListScreen";
export { AnnouncementScreen as Announcement } from "./AnnouncementScreen";
