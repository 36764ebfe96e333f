import type { ReactElement } from "react";
import { useSafetyProfile } from "../../../api/meals";
import { QueryContent } from "../../../components/QueryContent";
import { SafetyContactSection } from "../../../components/children/SafetyContactSection";

/** The guardians and emergency contacts, with call buttons. It works offline. */
export function PhoneNumberSection({ childId }: { childId: string }): ReactElement {
  return (
    <QueryContent query={useSafetyProfile(childId)}>
      {(profile) => <SafetyContactSection profile={profile} />}
    </QueryContent>
  );
}
