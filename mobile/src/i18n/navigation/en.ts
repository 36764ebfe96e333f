import type { fr } from "./fr";

const tabBar = {
  HomeTab: "Home",
  AttendanceTab: "Attendance",
  ChildrenTab: "Children",
  LogbookTab: "Logbook",
  PhotosTab: "Photos",
  MessagesTab: "Messages",
  MoreTab: "More",
};

export const en: typeof fr = {
  appName: "Nidelle",
  tabLabel: "{{name}} tab",
  searchPages: "Find a page",
  tabBar,
  destinations: {
    ...tabBar,
    AnnouncementsTab: "Announcements",
    LogbookTab: "Logbook and photos",
    MealsTab: "Meals",
    HealthTab: "Health",
    DevelopmentTab: "Development",
    CalendarTab: "Calendar",
    RollCallTab: "Evacuation",
    RecordsTab: "Records",
    DocumentsTab: "Documents",
    MonthEndTab: "Month end",
    DashboardTab: "Dashboard",
    TeamTab: "Team and families",
    SettingsTab: "Settings",
    OutboxTab: "Unsent entries",
  },
  sections: { daily: "Every day", management: "Management" },
  pages: {
    childList: "List",
    allDocuments: "All documents",
    userList: "People",
    account: "My account",
    ownGroup: "My group",
  },
  errors: {},
  auditActions: {},
};
