import type { Role } from "@nidelle/contracts";

export const TABS = {
  HomeTab: { rootScreen: "Home", icon: "home" },
  AttendanceTab: { rootScreen: "Attendance", icon: "checkmark-circle" },
  ChildrenTab: { rootScreen: "ChildList", icon: "happy" },
  LogbookTab: { rootScreen: "Logbook", icon: "book" },
  PhotosTab: { rootScreen: "Gallery", icon: "images" },
  MessagesTab: { rootScreen: "ConversationList", icon: "chatbubbles" },
  MoreTab: { rootScreen: "More", icon: "ellipsis-horizontal-circle" },
} as const;

export type TabName = keyof typeof TABS;

export const TAB_NAMES_BY_ROLE: Record<Role, TabName[]> = {
  manager: ["HomeTab", "AttendanceTab", "ChildrenTab", "MessagesTab", "MoreTab"],
  educator: ["HomeTab", "AttendanceTab", "LogbookTab", "MessagesTab", "MoreTab"],
  guardian: ["HomeTab", "LogbookTab", "PhotosTab", "MessagesTab", "MoreTab"],
};
