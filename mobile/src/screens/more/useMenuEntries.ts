import { useSession } from "../../auth/useSession";
import type { MenuEntry } from "../../routing/menuEntry";
import { absenceMenuEntries } from "../absences/menuEntries";
import { accountMenuEntries } from "../accounts/menuEntries";
import { attendanceMenuEntries } from "../attendance/menuEntries";
import { certificationMenuEntries } from "../certifications/menuEntries";
import { childMenuEntries } from "../children/menuEntries";
import { developmentMenuEntries } from "../development/menuEntries";
import { documentMenuEntries } from "../documents/menuEntries";
import { emailMenuEntries } from "../emails/menuEntries";
import { facilityMenuEntries } from "../facility/menuEntries";
import { importMenuEntries } from "../imports/menuEntries";
import { logbookMenuEntries } from "../logbook/menuEntries";
import { mealMenuEntries } from "../meals/menuEntries";
import { mediaMenuEntries } from "../media/menuEntries";
import { medicationMenuEntries } from "../medications/menuEntries";
import { notificationMenuEntries } from "../notifications/menuEntries";
import { offlineMenuEntries } from "../offline/menuEntries";
import { paperworkMenuEntries } from "../paperwork/menuEntries";
import { privacyMenuEntries } from "../privacy/menuEntries";
import { reportMenuEntries } from "../reports/menuEntries";

/** A section of the More screen lists its entries in this order. */
const menuEntries: MenuEntry[] = [
  ...childMenuEntries,
  ...facilityMenuEntries,
  ...accountMenuEntries,
  ...notificationMenuEntries,
  ...mealMenuEntries,
  ...attendanceMenuEntries,
  ...offlineMenuEntries,
  ...logbookMenuEntries,
  ...mediaMenuEntries,
  ...absenceMenuEntries,
  ...emailMenuEntries,
  ...documentMenuEntries,
  ...developmentMenuEntries,
  ...medicationMenuEntries,
  ...paperworkMenuEntries,
  ...certificationMenuEntries,
  ...reportMenuEntries,
  ...importMenuEntries,
  ...privacyMenuEntries,
];

const FAMILY_DOCUMENTS_ENTRY: MenuEntry = {
  section: "paperwork",
  icon: "folder-open",
  tone: "documents",
  roles: ["guardian"],
  getLabel: ({ t }) => t("home:documents.title"),
  openScreen: (navigation) => navigation.navigate("FamilyDocuments"),
};

/** The entries for the user's role and region. */
function usePermittedEntries(): MenuEntry[] {
  const { user, facility } = useSession();
  return menuEntries.filter(
    ({ roles, region }) => roles.includes(user.role) && (!region || region === facility.region),
  );
}

export function usePaperworkEntries(): MenuEntry[] {
  return usePermittedEntries().filter(({ section }) => section === "paperwork");
}

/** The rows of More. For a guardian, one Documents entry replaces the paperwork entries, and lists them. */
export function useMenuEntries(): MenuEntry[] {
  const { role } = useSession().user;
  const entries = usePermittedEntries();
  return role === "guardian"
    ? [...entries.filter(({ section }) => section !== "paperwork"), FAMILY_DOCUMENTS_ENTRY]
    : entries;
}
