import { absences } from "./absences";
import { accounts } from "./accounts";
import { announcements } from "./announcements";
import { attendance } from "./attendance";
import { certifications } from "./certifications";
import { children } from "./children";
import { common } from "./common";
import { development } from "./development";
import { documents } from "./documents";
import { emails } from "./emails";
import { faces } from "./faces";
import { facility } from "./facility";
import { home } from "./home";
import { imports } from "./imports";
import { logbook } from "./logbook";
import { meals } from "./meals";
import { media } from "./media";
import { medications } from "./medications";
import { messages } from "./messages";
import { navigation } from "./navigation";
import { notices } from "./notices";
import { notifications } from "./notifications";
import { offline } from "./offline";
import { paperwork } from "./paperwork";
import { privacy } from "./privacy";
import { reports } from "./reports";
import { rollCalls } from "./rollCalls";
import { rooms } from "./rooms";
import { sharedDevices } from "./sharedDevices";
import { statements } from "./statements";

export const namespaces = {
  common,
  navigation,
  accounts,
  announcements,
  attendance,
  children,
  faces,
  facility,
  home,
  notifications,
  meals,
  offline,
  logbook,
  media,
  absences,
  notices,
  messages,
  emails,
  documents,
  development,
  medications,
  paperwork,
  certifications,
  reports,
  rollCalls,
  rooms,
  imports,
  privacy,
  sharedDevices,
  statements,
};

type Resources = { [Name in keyof typeof namespaces]: (typeof namespaces)[Name]["fr"] };
/** The keys of `Section` in all namespaces. An error code or an audit action with no text is a type error. */
type SectionKey<Section extends "errors" | "auditActions"> = {
  [Name in keyof Resources]: keyof Resources[Name][Section];
}[keyof Resources];

declare module "i18next" {
  interface CustomTypeOptions {
    defaultNS: "common";
    resources: Resources & {
      errors: Record<SectionKey<"errors">, string>;
      auditActions: Record<SectionKey<"auditActions">, string>;
    };
  }
}
