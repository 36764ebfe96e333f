import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { View } from "react-native";
import { AbsenceHomeAlerts } from "../absences/AbsenceHomeAlerts";
import { AttendanceHomeAlerts } from "../attendance/AttendanceHomeAlerts";
import { CertificationHomeAlerts } from "../certifications/CertificationHomeAlerts";
import { DocumentHomeAlerts } from "../documents/DocumentHomeAlerts";
import { FacilityHomeAlerts } from "../facility/FacilityHomeAlerts";
import { PaperworkHomeAlerts } from "../paperwork/PaperworkHomeAlerts";
import { OutdatedSheetHomeAlert } from "../reports/sheets/OutdatedSheetHomeAlert";

/** The cards that are not about today. */
export function RoutineAlerts({ home }: { home: Home }): ReactElement {
  return (
    <View className="gap-2">
      <AbsenceHomeAlerts home={home} />
      <AttendanceHomeAlerts home={home} />
      <OutdatedSheetHomeAlert home={home} />
      <DocumentHomeAlerts home={home} />
      <PaperworkHomeAlerts home={home} />
      <CertificationHomeAlerts home={home} />
      <FacilityHomeAlerts />
    </View>
  );
}
