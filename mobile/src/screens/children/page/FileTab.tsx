import type { Child } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../../api/children";
import { Card } from "../../../components/Card";
import { Section } from "../../../components/layout/Section";
import { QueryContent } from "../../../components/QueryContent";
import { AbsenceChildRecordRows } from "../../absences/AbsenceChildRecordRows";
import { DevelopmentChildRecordRows } from "../../development/DevelopmentChildRecordRows";
import { DocumentChildRecordRows } from "../../documents/DocumentChildRecordRows";
import { MediaChildRecordRows } from "../../media/MediaChildRecordRows";
import { MedicationChildRecordRows } from "../../medications/MedicationChildRecordRows";
import { PaperworkChildRecordRows } from "../../paperwork/PaperworkChildRecordRows";
import { PrivacyChildRecordRows } from "../../privacy/PrivacyChildRecordRows";
import { ReportChildRecordRows } from "../../reports/ReportChildRecordRows";
import { ChildIdentityCard } from "../ChildIdentityCard";
import { DuplicateSection } from "../duplicates/DuplicateSection";
import { EnrollmentSection } from "../enrollment/EnrollmentSection";
import type { PageChild } from "./useChildPage";

function RecordLinks({ child }: { child: Child }): ReactElement {
  const { t } = useTranslation("children");
  return (
    <>
      {!child.isErased && (
        <Section title={t("page.dailyRecords")}>
          <Card>
            {!child.isAttendanceHidden && <AbsenceChildRecordRows child={child} />}
            <MediaChildRecordRows child={child} />
            <DevelopmentChildRecordRows child={child} />
          </Card>
        </Section>
      )}
      <Section title={t("page.paperwork")}>
        <Card>
          <DocumentChildRecordRows child={child} />
          {child.isErased && <MedicationChildRecordRows child={child} />}
          <PaperworkChildRecordRows child={child} />
          <ReportChildRecordRows child={child} />
          <PrivacyChildRecordRows child={child} />
        </Card>
      </Section>
    </>
  );
}

export function FileTab({ child: { id, details } }: { child: PageChild }): ReactElement {
  const { data: record, error, refetch } = useChildRecord(id);
  const editableRecord = record && !record.isErased ? record : null;
  return (
    <QueryContent query={{ data: details, error, refetch }}>
      {(child) => (
        <>
          <ChildIdentityCard child={child} />
          {editableRecord && <EnrollmentSection child={editableRecord} />}
          <RecordLinks child={child} />
          {editableRecord && <DuplicateSection child={editableRecord} />}
        </>
      )}
    </QueryContent>
  );
}
