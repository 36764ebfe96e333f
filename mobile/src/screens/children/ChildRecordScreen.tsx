import { isStaff, type ChildRecord } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../api/children";
import { useSession } from "../../auth/useSession";
import { Card } from "../../components/Card";
import { QueryContent } from "../../components/QueryContent";
import { Screen } from "../../components/layout/Screen";
import { ScrollContent } from "../../components/layout/ScrollContent";
import { Section } from "../../components/layout/Section";
import type { ScreenProps } from "../../routing/screenParams";
import { AttendanceChildRecordRows } from "../attendance/AttendanceChildRecordRows";
import { ChildIdentityCard } from "./ChildIdentityCard";
import { ContactSection } from "./ContactSection";
import { DuplicateSection } from "./duplicates/DuplicateSection";
import { EnrollmentSection } from "./enrollment/EnrollmentSection";
import { GuardianSection } from "./GuardianSection";
import { RestrictionSection } from "./RestrictionSection";
import { MealChildRecordRows } from "../meals/MealChildRecordRows";
import { LogbookChildRecordRows } from "../logbook/LogbookChildRecordRows";
import { MediaChildRecordRows } from "../media/MediaChildRecordRows";
import { AbsenceChildRecordRows } from "../absences/AbsenceChildRecordRows";
import { DocumentChildRecordRows } from "../documents/DocumentChildRecordRows";
import { DevelopmentChildRecordRows } from "../development/DevelopmentChildRecordRows";
import { MedicationChildRecordRows } from "../medications/MedicationChildRecordRows";
import { PaperworkChildRecordRows } from "../paperwork/PaperworkChildRecordRows";
import { CareInstructionSection } from "../../components/paperwork/CareInstructionSection";
import { ReportChildRecordRows } from "../reports/ReportChildRecordRows";
import { DepartureNotice } from "../privacy/DepartureNotice";
import { PrivacyChildRecordRows } from "../privacy/PrivacyChildRecordRows";

function ChildDetails({ child }: { child: ChildRecord }): ReactElement {
  const { t } = useTranslation();
  const { user } = useSession();
  return (
    <>
      <DepartureNotice child={child} />
      <ChildIdentityCard child={child} />
      <Card>
        <MealChildRecordRows child={child} />
        <MedicationChildRecordRows child={child} />
      </Card>
      <EnrollmentSection child={child} />
      <GuardianSection child={child} />
      <ContactSection child={child} />
      {isStaff(user) && <RestrictionSection child={child} />}
      <CareInstructionSection careInstructions={child.careInstructions} />
      <Section title={t("menuSections.daily")}>
        <Card>
          <AttendanceChildRecordRows child={child} />
          <AbsenceChildRecordRows child={child} />
          <LogbookChildRecordRows child={child} />
          <MediaChildRecordRows child={child} />
          <DevelopmentChildRecordRows child={child} />
        </Card>
      </Section>
      <Section title={t("menuSections.paperwork")}>
        <Card>
          <DocumentChildRecordRows child={child} />
          <PaperworkChildRecordRows child={child} />
          <ReportChildRecordRows child={child} />
          <PrivacyChildRecordRows child={child} />
        </Card>
      </Section>
      <DuplicateSection child={child} />
    </>
  );
}

function ErasedChildDetails({ child }: { child: ChildRecord }): ReactElement {
  return (
    <>
      <DepartureNotice child={child} />
      <ChildIdentityCard child={child} />
      <Card>
        <AttendanceChildRecordRows child={child} />
        <DocumentChildRecordRows child={child} />
        <MedicationChildRecordRows child={child} />
        <PaperworkChildRecordRows child={child} />
        <ReportChildRecordRows child={child} />
        <PrivacyChildRecordRows child={child} />
      </Card>
    </>
  );
}

export function ChildRecordPanel({ childId }: { childId: string }): ReactElement {
  const childQuery = useChildRecord(childId);
  return (
    <ScrollContent onRefresh={childQuery.refetch}>
      <QueryContent query={childQuery}>
        {(child) => (child.isErased ? <ErasedChildDetails child={child} /> : <ChildDetails child={child} />)}
      </QueryContent>
    </ScrollContent>
  );
}

export function ChildRecordScreen({ route }: ScreenProps<"ChildRecord">): ReactElement {
  const { t } = useTranslation("children");
  return (
    <Screen title={t("record.title")}>
      <ChildRecordPanel childId={route.params.childId} />
    </Screen>
  );
}
