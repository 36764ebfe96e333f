import { ROLES, STAFF_ROLES } from "@nidelle/contracts";
import type { MenuEntry } from "../../routing/menuEntry";

export const documentMenuEntries: MenuEntry[] = [
  {
    section: "paperwork",
    icon: "folder-open",
    tone: "documents",
    roles: STAFF_ROLES,
    getLabel: ({ t }) => t("documents:list.title"),
    openScreen: (navigation) => navigation.navigate("DocumentList", {}),
  },
  {
    section: "paperwork",
    icon: "folder-open",
    tone: "documents",
    roles: ["guardian"],
    getLabel: ({ t }) => t("home:documents.all"),
    openScreen: (navigation) => navigation.navigate("DocumentList", {}),
  },
  {
    section: "paperwork",
    icon: "shield-checkmark",
    tone: "documents",
    roles: ROLES,
    getLabel: ({ t }) => t("documents:authorizations.title"),
    openScreen: (navigation) => navigation.navigate("AuthorizationList", {}),
  },
];
