import { isStaff, listAllowedPeople, type PickupRules } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useChildRecord } from "../../../api/children";
import { useSafetyProfile } from "../../../api/meals";
import { useSession } from "../../../auth/useSession";
import { PersonRow } from "../../../components/faces/PersonRow";
import { RowSection } from "../../../components/layout/Section";
import { SafetyContactSection } from "../../../components/children/SafetyContactSection";
import { QueryContent } from "../../../components/QueryContent";
import { useConnectionStatus } from "../../../realtime/useSocket";
import { ContactSection } from "../ContactSection";
import { GuardianSection } from "../GuardianSection";
import { RestrictionSection } from "../RestrictionSection";
import type { PageChild } from "./useChildPage";

/** Built from the data that a staff device always stores. A stored child record can be days older. */
function OfflineFamily({ childId, pickupRules }: { childId: string; pickupRules: PickupRules }): ReactElement {
  const { t } = useTranslation("children");
  const profile = useSafetyProfile(childId).data;
  return (
    <>
      {profile && <SafetyContactSection profile={profile} />}
      <RowSection title={t("canPickUp")} emptyText={t("contacts.empty")}>
        {listAllowedPeople(pickupRules).map(({ id, name, relation }, index) => (
          <PersonRow key={index} personId={id} name={name} kind="pickupPerson" subtitle={relation} />
        ))}
      </RowSection>
    </>
  );
}

export function FamilyTab({ child: { id, rosterEntry } }: { child: PageChild }): ReactElement {
  const { user } = useSession();
  const recordQuery = useChildRecord(id);
  const isOffline = useConnectionStatus() === "offline";
  // Unlike `error`, errorUpdatedAt is not reset when another attempt starts.
  const hasFetchFailed = recordQuery.errorUpdatedAt > recordQuery.dataUpdatedAt;
  const isRecordUnavailable = hasFetchFailed || (isOffline && !recordQuery.data);
  if (isRecordUnavailable && isStaff(user) && rosterEntry) {
    return <OfflineFamily childId={id} pickupRules={rosterEntry.pickupRules} />;
  }
  return (
    <QueryContent query={recordQuery}>
      {(record) => (
        <>
          <GuardianSection child={record} />
          <ContactSection child={record} />
          {user.role === "manager" && <RestrictionSection child={record} />}
        </>
      )}
    </QueryContent>
  );
}
