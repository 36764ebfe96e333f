import { getFullName, type Household } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useChildRecord } from "../../api/children";
import { Avatar } from "../../components/Avatar";
import { Card } from "../../components/Card";
import { ListRow } from "../../components/ListRow";

/** Names the child and the guardian at the top of a form. */
export function HouseholdCard({ childId, guardianId }: Household): ReactElement | null {
  const { data: child } = useChildRecord(childId);
  if (!child) {
    return null;
  }
  const childName = getFullName(child);
  const guardian = child.guardianships.find(({ userId }) => userId === guardianId);
  return (
    <Card>
      <ListRow leading={<Avatar personId={childId} name={childName} />} title={childName} subtitle={guardian?.name} />
    </Card>
  );
}
