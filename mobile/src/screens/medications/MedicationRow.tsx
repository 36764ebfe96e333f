import type { Medication } from "@nidelle/contracts";
import type { ReactElement, ReactNode } from "react";
import { Avatar } from "../../components/Avatar";
import { ListRow } from "../../components/ListRow";
import { MedicationStatusBadge, useMedicationStatus } from "../../components/medications/MedicationStatusBadge";

interface MedicationRowProps {
  medication: Medication;
  subtitle: string;
  trailing?: ReactNode;
  onPress?: () => void;
}

export function MedicationRow({ medication, ...rowProps }: MedicationRowProps): ReactElement {
  const status = useMedicationStatus(medication);
  return (
    <ListRow
      {...rowProps}
      leading={<Avatar personId={medication.childId} name={medication.childName} />}
      title={medication.childName}
    >
      <MedicationStatusBadge status={status} />
    </ListRow>
  );
}
