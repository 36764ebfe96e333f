import type { MenuEntry } from "../../routing/menuEntry";

export const certificationMenuEntries: MenuEntry[] = [
  {
    section: "facility",
    icon: "ribbon",
    tone: "documents",
    roles: ["manager"],
    getLabel: ({ t }) => t("certifications:title"),
    openScreen: (navigation) => navigation.navigate("CertificationList"),
  },
  {
    section: "account",
    icon: "ribbon",
    tone: "documents",
    roles: ["educator"],
    getLabel: ({ t }) => t("certifications:ownTitle"),
    openScreen: (navigation) => navigation.navigate("CertificationList"),
  },
];
